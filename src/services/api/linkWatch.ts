import { SECOND } from '@/domain/time';

import { startWatchdog, type Watchdog } from './watchdog';

/** Longer than the event stream's heartbeat, so a healthy link is never asked. */
const DOUBT_AFTER_MS = 5 * SECOND;
const ANSWER_WITHIN_MS = 5 * SECOND;

interface Reactions {
  /** Asks the server something that it answers at once. */
  probe(): void;
  onSilent(): void;
}

/** Tells a slow answer from a link that is up but carries nothing. */
export class LinkWatch {
  isSilent = false;
  private readonly waiting = new Set<Watchdog>();
  private timer?: ReturnType<typeof setTimeout>;

  constructor(private readonly reactions: Reactions) {}

  watch(patienceMs: number, parent?: AbortSignal): Watchdog {
    const watchdog = startWatchdog(patienceMs, parent);
    if (this.waiting.add(watchdog).size === 1) this.restartWait();
    return {
      ...watchdog,
      feed: () => {
        watchdog.feed();
        this.restartWait();
      },
      stop: () => {
        watchdog.stop();
        this.waiting.delete(watchdog);
        if (this.waiting.size === 0) clearTimeout(this.timer);
      },
    };
  }

  heardFromServer(): void {
    this.isSilent = false;
    this.restartWait();
  }

  /** Two timers in a row, so that an app that was suspended asks before it concludes. */
  private restartWait(): void {
    clearTimeout(this.timer);
    if (this.waiting.size === 0) return;
    this.timer = setTimeout(() => {
      this.timer = setTimeout(() => this.giveUp(), ANSWER_WITHIN_MS);
      this.reactions.probe();
    }, DOUBT_AFTER_MS);
  }

  private giveUp(): void {
    const abandoned = [...this.waiting];
    this.waiting.clear();
    this.isSilent = true;
    for (const watchdog of abandoned) watchdog.abort();
    this.reactions.onSilent();
  }
}
