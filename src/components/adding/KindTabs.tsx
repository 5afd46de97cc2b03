import { memo, type ReactNode } from 'react';

import { Segmented } from '@/components/kit';
import { MEMORY_KINDS, type MemoryKind } from '@/domain/model';
import { useFromDrafts } from '@/state/adding/useDrafts';
import { useT } from '@/state/locale';

export const KIND_ICONS = {
  photo: 'image',
  video: 'videocam',
  voice: 'mic',
  letter: 'mail',
} as const;

interface Props {
  kind: MemoryKind;
  capsuleId: string;
  onChange(kind: MemoryKind): void;
}

/** A tab whose draft holds something has its icon filled. */
export const KindTabs = memo(function KindTabs({ kind, capsuleId, onChange }: Props): ReactNode {
  const t = useT();
  const begun = useFromDrafts((drafts) =>
    drafts
      .begun()
      .flatMap((draft) => (draft.capsuleId === capsuleId ? draft.kind : []))
      .sort()
      .join(),
  );
  const options = MEMORY_KINDS.map((value) => ({
    value,
    label: t(`adding.kind.${value}`),
    icon: begun.includes(value) ? KIND_ICONS[value] : (`${KIND_ICONS[value]}-outline` as const),
  }));
  return (
    <Segmented label={t('adding.kindLabel')} options={options} value={kind} onChange={onChange} />
  );
});
