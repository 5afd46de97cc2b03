import { type ReactNode, useState } from 'react';

import { Notice } from '@/components/kit';
import { useDrafts, useFromDrafts } from '@/state/adding/useDrafts';
import { useT } from '@/state/locale';

import { listNames, NAMES_SHOWN } from './fileNames';

interface Props {
  /** Absent, it tells of any capsule, one after the other. */
  capsuleId?: string;
  onPickAgain?(capsuleId: string): void;
}

/** Names the picked files that were not yet saved when the app was closed. */
export function LostFiles({ capsuleId, onPickAgain }: Props): ReactNode {
  const t = useT();
  const { unsavedFiles } = useDrafts();
  const lost = useFromDrafts(() => unsavedFiles.lost);
  const [shown, setShown] = useState(NAMES_SHOWN);
  const lostIn = capsuleId ?? lost[0]?.capsuleId;
  const names = lost.flatMap((file) => (file.capsuleId === lostIn ? file.name : []));
  if (!lostIn || names.length === 0) return null;

  const pickAgain = { label: t('adding.lost.pick'), onPress: () => onPickAgain?.(lostIn) };
  const showAll = { label: t('adding.lost.showAll'), onPress: () => setShown(Infinity) };
  return (
    <Notice
      tone="danger"
      title={t('adding.lost.title', { count: names.length })}
      message={t('adding.lost.message', { names: listNames(t, names, shown) })}
      action={[
        ...(onPickAgain ? [pickAgain] : []),
        ...(names.length > shown ? [showAll] : []),
        { label: t('photo.dismiss'), onPress: () => void unsavedFiles.forget(lostIn, names) },
      ]}
    />
  );
}
