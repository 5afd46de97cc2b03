import { EventEmitter } from 'eventemitter3';

import type { PickedFile } from '../adding/pickedFile';
import type { PreparedMemory } from '../adding/preparedMemory';
import type { ClipOutcome, ClipRequest } from '../video/clipOutcome';
import { dateOfMoment } from '../video/reading/captureDate';

/** Redrawing for every frame would take longer than copying it. */
const PROGRESS_STEP = 0.02;

export type RecordedClipStep =
  | { name: 'preparing'; progress: number }
  /** No connection, say, or a full device. The recording is kept for another try. */
  | { name: 'unsaved'; error: unknown; retry(): void }
  | { name: 'empty' };

export interface RecordedClip {
  capsuleId?: string;
  startedAt: number;
  /** Settles when the camera stops, with null if it gave no file. */
  file: Promise<PickedFile | null>;
  skipsConverting?: boolean;
  /** Puts it in the draft that it was recorded for. */
  keep(prepared: PreparedMemory): Promise<void>;
}

interface Job extends RecordedClip {
  step: RecordedClipStep;
  cancel: AbortController;
}

type PrepareClip = (file: PickedFile, request: ClipRequest) => Promise<ClipOutcome>;

export function datedFrom(startedAt: number, recording: PreparedMemory): PreparedMemory {
  const date = dateOfMoment(startedAt);
  return { ...recording, takenDay: date?.day ?? null, takenTime: date?.time };
}

/** One person's recordings between the camera and the draft. They outlive the camera's screen. */
export class RecordedClips extends EventEmitter<{ changed: [] }> {
  private jobs: Job[] = [];

  constructor(private readonly prepare: PrepareClip) {
    super();
  }

  stepFor(capsuleId?: string): RecordedClipStep | null {
    return this.jobs.find((job) => job.capsuleId === capsuleId)?.step ?? null;
  }

  /** Resolves after the first try, however that ends. */
  take(recording: RecordedClip): Promise<void> {
    const job: Job = { ...recording, step: { name: 'empty' }, cancel: new AbortController() };
    this.jobs = [...this.jobs.filter(({ step }) => step.name !== 'empty'), job];
    return this.run(job);
  }

  /** Throws away the one that `stepFor` tells of. */
  discard(capsuleId?: string): void {
    const job = this.jobs.find((candidate) => candidate.capsuleId === capsuleId);
    if (!job) return;
    job.cancel.abort();
    if (job.step.name === 'unsaved') void job.file.then((file) => file?.discard());
    this.show(job, null);
  }

  private async run(job: Job): Promise<void> {
    const { signal } = job.cancel;
    const onProgress = (progress: number): void => {
      if (job.step.name !== 'preparing' || progress - job.step.progress < PROGRESS_STEP) return;
      this.show(job, { name: 'preparing', progress });
    };
    this.show(job, { name: 'preparing', progress: 0 });
    const request = { isRecording: true, skipsConverting: job.skipsConverting, onProgress, signal };
    const file = await job.file;
    try {
      const result = file && (await this.prepare(file, request));
      const isReady = result?.outcome === 'ready';
      if (isReady) await this.keep(job, result.prepared).finally(result.release);
      this.show(job, isReady ? null : { name: 'empty' });
    } catch (error) {
      const retry = (): void => void (job.step.name === 'unsaved' && this.run(job));
      if (!signal.aborted) return this.show(job, { name: 'unsaved', error, retry });
    }
    file?.discard();
  }

  private async keep(job: Job, prepared: PreparedMemory): Promise<void> {
    if (!job.cancel.signal.aborted) await job.keep(datedFrom(job.startedAt, prepared));
  }

  private show(job: Job, step: RecordedClipStep | null): void {
    if (step) job.step = step;
    else this.jobs = this.jobs.filter((other) => other !== job);
    this.emit('changed');
  }
}
