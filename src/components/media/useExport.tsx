import { type ReactNode, useEffect, useRef, useState } from 'react';
import { Platform } from 'react-native';

import { Button, PermissionNotice, Sheet, showFailure, showToast, Text } from '@/components/kit';
import { SECOND } from '@/domain/time';
import { useT } from '@/state/locale';
import {
  type DecryptedFile,
  decryptForExport,
  type ExportedDetails,
  type ExportWay,
} from '@/state/media/exportMemory';

import { DownloadProgress } from './DownloadProgress';

/** What takes less than this needs no sheet flashing by. */
const QUIET_MS = 300;
/** A small memory is saved before the second half of a double tap lands. */
const DOUBLE_TAP_MS = SECOND;

type Step = { name: 'downloading' } | { name: 'ready'; share(): void } | { name: 'denied' };

interface Run {
  name: string;
  startedAt: number;
  /** Aborted once the run is over, however it ended. */
  controller: AbortController;
}

interface Exporting {
  start(memoryId: string, details: ExportedDetails, how: ExportWay): void;
  sheet: ReactNode;
}

/** Save and Share, one at a time, with progress and Cancel. */
export function useExport(onDone?: () => void): Exporting {
  const t = useT();
  const [how, setHow] = useState<ExportWay>('save');
  const [step, setStep] = useState<Step>({ name: 'downloading' });
  const [isOpen, setIsOpen] = useState(false);
  const [percent, setPercent] = useState(0);
  const latest = useRef<Run>(null);
  const onGone = useRef<() => void>(null);
  useEffect(() => () => latest.current?.controller.abort(), []);

  function show(next: Step): void {
    setStep(next);
    setIsOpen(true);
  }

  function close(): void {
    latest.current?.controller.abort();
    setIsOpen(false);
  }

  async function handOver(file: DecryptedFile, way: ExportWay, isTapped = false): Promise<void> {
    const outcome = await file.handOver(way);
    if (outcome === 'needs_tap') {
      if (isTapped) return handOver(file, 'save');
      const share = (): void => {
        setIsOpen(false);
        handOver(file, way, true).catch(fail);
      };
      return show({ name: 'ready', share });
    }
    close();
    if (outcome === 'denied') show({ name: 'denied' });
    if (outcome !== 'done') return;
    onDone?.();
    if (file.isSmallCopy) showToast(t(`media.smallCopy.${way}`));
    else if (way === 'save') showToast(t('queue.saved'));
  }

  function fail(error: unknown): void {
    close();
    showFailure(error);
  }

  async function run(
    memoryId: string,
    details: ExportedDetails,
    way: ExportWay,
    signal: AbortSignal,
  ): Promise<void> {
    let isShown = false;
    const showing = setTimeout(() => {
      isShown = true;
      show({ name: 'downloading' });
    }, QUIET_MS);
    const file = await decryptForExport(memoryId, details, {
      signal,
      onProgress: (fraction) => setPercent(Math.floor(fraction * 100)),
    }).finally(() => clearTimeout(showing));
    if (signal.aborted) return file.release();
    signal.addEventListener('abort', file.release);
    setIsOpen(false);
    // iOS refuses to present its own sheet while ours is leaving.
    if (isShown && Platform.OS === 'ios') await new Promise<void>((go) => (onGone.current = go));
    await handOver(file, way);
  }

  function start(memoryId: string, details: ExportedDetails, way: ExportWay): void {
    const name = `${memoryId}/${way}`;
    const last = latest.current;
    if (last && !last.controller.signal.aborted) return;
    if (last?.name === name && Date.now() - last.startedAt < DOUBLE_TAP_MS) return;
    const controller = new AbortController();
    latest.current = { name, startedAt: Date.now(), controller };
    setHow(way);
    setPercent(0);
    const { signal } = controller;
    run(memoryId, details, way, signal).catch((error: unknown) => signal.aborted || fail(error));
  }

  const title = t(how === 'save' ? 'queue.save' : 'memory.share');
  const footer =
    step.name === 'ready' ? (
      <Button icon="share-outline" label={title} onPress={step.share} />
    ) : (
      step.name === 'downloading' && (
        <Button variant="soft" label={t('common.cancel')} onPress={close} />
      )
    );
  const sheet = (
    <Sheet
      title={title}
      isOpen={isOpen}
      onClose={close}
      onGone={() => onGone.current?.()}
      footer={footer}
    >
      {step.name === 'downloading' && <DownloadProgress value={percent / 100} />}
      {step.name === 'ready' && <Text tone="secondary">{t('media.readyToShare')}</Text>}
      {step.name === 'denied' && <PermissionNotice permission="photos" />}
    </Sheet>
  );
  return { start, sheet };
}
