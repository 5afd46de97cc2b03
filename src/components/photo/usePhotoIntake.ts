import { useCallback, useEffect, useRef, useState } from 'react';

import { PHOTO_LOOKAHEAD, preparePickedPhoto } from '@/platform/photo/photoPreparer';
import type { PickedFile } from '@/services/adding/pickedFile';
import type { PreparedMemory } from '@/services/adding/preparedMemory';
import { runBatch } from '@/services/photo/batch';
import { toPreparedMemory } from '@/services/photo/preparedPhoto';

export interface PhotoIntakeProps {
  /** How many more photos fit in the batch. */
  room: number;
  /** Called in the order picked, a few at once, also after the component has gone. */
  onPrepared(prepared: PreparedMemory, fileName?: string): Promise<void>;
  onBusyChange?(isBusy: boolean, hasRefusals: boolean): void;
}

export interface SkippedFile {
  name: string;
  error: unknown;
}

export interface Intake {
  total: number;
  settled: number;
  skipped: SkippedFile[];
  /** How many were kept of a pick that did not fit; null when all did. */
  keptOfTooMany: number | null;
}

interface PhotoIntake extends Intake {
  add(files: PickedFile[]): void;
  stop(): void;
  dismissSkipped(): void;
}

const IDLE: Intake = { total: 0, settled: 0, skipped: [], keptOfTooMany: null };

/** Takes picked files through preparation. Files added while it is busy wait their turn. */
export function usePhotoIntake(props: PhotoIntakeProps): PhotoIntake {
  const [intake, setIntake] = useState(IDLE);
  const latest = useRef(props);
  const work = useRef({
    unsettled: 0,
    hasRefusals: false,
    tail: Promise.resolve(),
    stopper: new AbortController(),
  });
  useEffect(() => {
    latest.current = props;
  });

  const add = useCallback((picked: PickedFile[]): void => {
    if (picked.length === 0) return;
    const run = work.current;
    const wasBusy = run.unsettled > 0;
    const files = picked.slice(0, Math.max(0, latest.current.room - run.unsettled));
    for (const extra of picked.slice(files.length)) extra.discard();
    setIntake((current) => ({
      ...(wasBusy ? current : IDLE),
      total: (wasBusy ? current.total : 0) + files.length,
      keptOfTooMany: files.length < picked.length ? files.length : null,
    }));
    if (files.length === 0) return;

    run.unsettled += files.length;
    run.hasRefusals &&= wasBusy;
    if (!wasBusy) latest.current.onBusyChange?.(true, false);
    run.tail = run.tail.then(() =>
      runBatch(files, {
        lookahead: PHOTO_LOOKAHEAD,
        signal: run.stopper.signal,
        prepare: async (file) => toPreparedMemory(await preparePickedPhoto(file)),
        deliver: (prepared, { name }) => latest.current.onPrepared(prepared, name),
        onSettled({ name }, failure) {
          setIntake((current) => ({
            ...current,
            settled: current.settled + 1,
            skipped: failure ? [...current.skipped, { name, ...failure }] : current.skipped,
          }));
          run.hasRefusals ||= failure !== null;
          if (--run.unsettled === 0) latest.current.onBusyChange?.(false, run.hasRefusals);
        },
      }),
    );
  }, []);

  function stop(): void {
    work.current.stopper.abort();
    work.current = { ...work.current, unsettled: 0, stopper: new AbortController() };
    setIntake((current) => ({ ...current, total: current.settled, keptOfTooMany: null }));
    props.onBusyChange?.(false, work.current.hasRefusals);
  }

  function dismissSkipped(): void {
    setIntake((current) => ({ ...current, skipped: [] }));
  }

  return { ...intake, add, stop, dismissSkipped };
}
