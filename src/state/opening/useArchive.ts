import { useEffect, useRef, useState } from 'react';

import { MINUTE } from '@/domain/time';
import { isInAppBrowser } from '@/platform/browser/thisBrowser';
import { type ExportedFile, saveFile } from '@/platform/media/exportFile';
import { largeTempFile } from '@/platform/media/tempFiles';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { Failure } from '@/services/failures';
import { Archive } from '@/services/opening/archive';
import type { PageLook } from '@/services/opening/archivePages';
import { readContents } from '@/services/opening/contents';
import { archiveName } from '@/services/opening/entryNames';
import type { KeptMemory } from '@/services/opening/keptMemory';

import { getClient } from '../client';
import { currentLanguage } from '../locale';

/** A browser does not say when it has finished copying gigabytes into its downloads. */
const KEEP_FILE_MS = 30 * MINUTE;
const PROGRESS_STEPS = 500;

interface Made {
  name: 'made';
  file: ExportedFile;
  kept: KeptMemory[];
  isSaved: boolean;
  error?: unknown;
}

type ArchiveStep =
  | { name: 'idle' }
  | { name: 'making'; fraction: number }
  | { name: 'failed'; error: unknown }
  | Made;

interface Archiving {
  step: ArchiveStep;
  make(): void;
  /** Hands the finished file to the system once more. */
  save(): void;
}

/** Download everything. It is cancelled when the component goes. */
export function useArchive(
  capsule: DecryptedCapsule,
  stationeryOf: PageLook['stationeryOf'],
): Archiving {
  const [step, setStep] = useState<ArchiveStep>({ name: 'idle' });
  const running = useRef<AbortController>(null);
  useEffect(() => () => running.current?.abort(), []);

  async function save({ file, kept }: Pick<Made, 'file' | 'kept'>): Promise<void> {
    const outcome = await saveFile(file).then(
      (result) => ({ isSaved: result === 'done' }),
      (error: unknown) => ({ isSaved: false, error }),
    );
    setStep({ name: 'made', file, kept, ...outcome });
  }

  async function make(signal: AbortSignal): Promise<void> {
    // Said now, and not after an hour's download.
    if (isInAppBrowser) throw new Failure('in_app_browser');
    const { media, memories, people } = getClient();
    const look = { ...currentLanguage(), stationeryOf };
    let shown = -1;
    function onProgress(exact: number): void {
      const fraction = Math.floor(exact * PROGRESS_STEPS) / PROGRESS_STEPS;
      if (fraction > shown && !signal.aborted)
        setStep({ name: 'making', fraction: (shown = fraction) });
    }
    onProgress(0);
    const contents = await readContents({ memories, people }, capsule, look);
    const archive = new Archive(media, contents, look, { signal, onProgress });
    const named = { fileName: archiveName(contents.title), mimeType: 'application/zip' };
    const { uri, release } = await largeTempFile(archive.pieces(), named);
    if (signal.aborted) return release();
    signal.addEventListener('abort', () => setTimeout(release, KEEP_FILE_MS));
    await save({ file: { ...named, uri }, kept: archive.kept });
  }

  return {
    step,
    make() {
      running.current?.abort();
      const { signal } = (running.current = new AbortController());
      make(signal).catch((error: unknown) => {
        if (signal.aborted) return;
        running.current?.abort();
        setStep({ name: 'failed', error });
      });
    },
    save: () => void (step.name === 'made' && save(step)),
  };
}
