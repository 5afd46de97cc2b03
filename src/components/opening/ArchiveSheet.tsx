import type { ReactNode } from 'react';

import { Button, confirm, FailureNotice, Notice, Sheet, Text } from '@/components/kit';
import { DownloadProgress } from '@/components/media/DownloadProgress';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import type { DecryptedMemory } from '@/services/memories/memories';
import { archiveBytes } from '@/services/opening/archive';
import { describeKept } from '@/services/opening/archivePages';
import { isLacking, type KeptMemory } from '@/services/opening/keptMemory';
import { useFormat, useT } from '@/state/locale';
import { useArchive } from '@/state/opening/useArchive';

import { pageStationery } from './pageStationery';
import { StayAwake } from './StayAwake';

/** The archive's own page names them all. */
const NAMED_HERE = 20;

interface ArchiveSheetProps {
  capsule: DecryptedCapsule;
  /** All of them. */
  memories: DecryptedMemory[];
  onClose(): void;
}

function Outcome({ kept, isSaved }: { kept: KeptMemory[]; isSaved: boolean }): ReactNode {
  const t = useT();
  const format = useFormat();
  const lacking = kept.filter(isLacking);
  const names = lacking.slice(0, NAMED_HERE).map((memory) => describeKept(memory, { t, format }));
  const smallCopies = kept.filter(({ copy }) => copy === 'small').length;
  return (
    <>
      <Notice
        tone={isSaved && lacking.length === 0 ? 'success' : 'info'}
        title={t('opening.archive.made', { count: kept.length - lacking.length })}
        message={t(isSaved ? 'opening.archive.howToOpen' : 'opening.archive.notSaved')}
      />
      {smallCopies > 0 && (
        <Notice message={t('opening.archive.smallCopies', { count: smallCopies })} />
      )}
      {lacking.length > 0 && (
        <Notice
          tone="warning"
          title={t('opening.archive.lacking', { count: lacking.length })}
          message={[...names, ...(lacking.length > NAMED_HERE ? ['…'] : [])].join('\n')}
        />
      )}
    </>
  );
}

export function ArchiveSheet({ capsule, memories, onClose }: ArchiveSheetProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const { step, make, save } = useArchive(capsule, pageStationery);
  const totalBytes = archiveBytes(memories);
  const total = format.bytes(totalBytes);

  /** A stray tap beside the sheet must not cost an hour's download. */
  async function close(): Promise<void> {
    const question = {
      title: t('opening.archive.stopTitle'),
      confirmLabel: t('opening.archive.stop'),
    };
    if (
      step.name !== 'making' ||
      (await confirm({ ...question, message: t('opening.archive.stopMessage') }))
    )
      onClose();
  }

  const footers = {
    idle: <Button icon="download-outline" label={t('opening.archive.start')} onPress={make} />,
    failed: <Button icon="refresh" label={t('common.retry')} onPress={make} />,
    making: <Button variant="soft" label={t('common.cancel')} onPress={onClose} />,
    made: (
      <>
        <Button
          variant="soft"
          icon="download-outline"
          label={t('opening.archive.saveAgain')}
          onPress={save}
        />
        <Button label={t('common.done')} onPress={onClose} />
      </>
    ),
  };
  return (
    <Sheet
      title={t('opening.archive.title')}
      onClose={() => void close()}
      footer={footers[step.name]}
    >
      {step.name === 'made' ? (
        <Outcome kept={step.kept} isSaved={step.isSaved} />
      ) : (
        <>
          <Text variant="label">
            {t('opening.archive.size', { count: memories.length, total })}
          </Text>
          <Text tone="secondary">{t('opening.archive.about')}</Text>
        </>
      )}
      {step.name === 'making' && (
        <>
          <StayAwake />
          <DownloadProgress
            value={step.fraction}
            message={t('opening.archive.progress', {
              done: format.bytes(step.fraction * totalBytes),
              total,
            })}
          />
        </>
      )}
      {'error' in step && <FailureNotice error={step.error} />}
    </Sheet>
  );
}
