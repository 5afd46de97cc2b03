export interface LoadOptions {
  signal?: AbortSignal;
  onProgress?(bytes: number): void;
}

type Start<Value> = (shared: Required<LoadOptions>) => Promise<Value>;

interface Load<Value> {
  result: Promise<Value>;
  controller: AbortController;
  waiting: Set<LoadOptions>;
}

/** Runs one load for all who ask for the same thing, and stops it when the last of them gives up. */
export class SharedLoads<Value> {
  private readonly loads = new Map<string, Load<Value>>();

  join(name: string, start: Start<Value>, { signal, onProgress }: LoadOptions): Promise<Value> {
    const load = this.loads.get(name) ?? this.begin(name, start);
    const waiter = { onProgress };
    const giveUp = (): void => {
      load.waiting.delete(waiter);
      if (load.waiting.size > 0) return;
      this.end(name, load);
      load.controller.abort();
    };
    load.waiting.add(waiter);
    if (signal?.aborted) giveUp();
    signal?.addEventListener('abort', giveUp);
    return load.result.finally(() => signal?.removeEventListener('abort', giveUp));
  }

  private begin(name: string, start: Start<Value>): Load<Value> {
    const controller = new AbortController();
    const waiting = new Set<LoadOptions>();
    const result = start({
      signal: controller.signal,
      onProgress: (bytes) => waiting.forEach((waiter) => waiter.onProgress?.(bytes)),
    }).finally(() => this.end(name, load));
    const load: Load<Value> = { result, controller, waiting };
    this.loads.set(name, load);
    return load;
  }

  private end(name: string, load: Load<Value>): void {
    if (this.loads.get(name) === load) this.loads.delete(name);
  }
}
