import { zodResolver } from '@hookform/resolvers/zod';
import { type ReactNode, useEffect } from 'react';
import { useForm } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';

import { Button, Chip, IconButton, Sheet, Text } from '@/components/kit';
import { NotesFields } from '@/components/notes/NotesFields';
import { UndrawnClipNotice } from '@/components/video/UndrawnClipNotice';
import {
  BLANK_DRAFT,
  differences,
  type Draft,
  type DraftNotes,
  sendableMedia,
} from '@/services/adding/draft';
import { pickedOrderOf } from '@/services/adding/draftItems';
import { ownTakenAt } from '@/services/adding/sending';
import type { Taggable } from '@/services/adding/tags';
import type { StagedMemory } from '@/services/queue/staging';
import { useT } from '@/state/locale';
import { radii, spacing } from '@/theme';

import { DraftPhoto } from '../DraftPhoto';
import { MemoryPreview } from '../MemoryPreview';
import { nounFor } from './batchWords';
import { type ItemActions, TurnButton } from './Print';

interface OwnNotesProps {
  item: StagedMemory;
  taggable: Taggable;
  shared: DraftNotes;
  own: Partial<DraftNotes> | undefined;
  onOwnChange(memoryId: string, own: Partial<DraftNotes>): void;
}

/** Starts from the batch's notes and keeps only what differs, so the rest still follows the batch. */
function OwnNotes({ item, taggable, shared, own, onOwnChange }: OwnNotesProps): ReactNode {
  const t = useT();
  const { memoryId } = item;
  const { control, subscribe, trigger, reset } = useForm<Draft>({
    defaultValues: { ...BLANK_DRAFT, notes: { ...shared, ...own } },
    resolver: zodResolver(sendableMedia),
    mode: 'onChange',
  });

  useEffect(() => void trigger(), [trigger]);
  useEffect(
    () =>
      subscribe({
        formState: { values: true },
        callback: ({ values }) => onOwnChange(memoryId, differences(values.notes, shared)),
      }),
    [memoryId, shared, onOwnChange, subscribe],
  );

  return (
    <>
      <NotesFields control={control} taggable={taggable} defaultDate={ownTakenAt(item)} />
      {own && (
        <Button
          variant="soft"
          icon="arrow-undo-outline"
          label={t('adding.batch.useShared')}
          onPress={() => reset({ ...BLANK_DRAFT, notes: shared })}
        />
      )}
    </>
  );
}

interface Props extends OwnNotesProps {
  items: StagedMemory[];
  isDuplicate: boolean;
  actions: ItemActions;
}

/** One item of the batch, large, with the details that are its own. */
export function ItemSheet({ items, isDuplicate, actions, ...notes }: Props): ReactNode {
  const t = useT();
  const { item } = notes;
  const { memoryId, content } = item;
  const { onShow, onRemove } = actions;
  const noun = nounFor(items);
  const place = items.indexOf(item) + 1;
  const [previous, next] = [items[place - 2], items[place]];

  return (
    <Sheet
      title={t(`adding.batch.${noun}.place`, { place, total: items.length })}
      onClose={() => onShow()}
      footer={
        <View style={styles.row}>
          <IconButton
            icon="trash-outline"
            label={t(`adding.batch.${noun}.remove`, { place })}
            onPress={() => {
              onShow(next ?? previous);
              onRemove(item);
            }}
          />
          <Button label={t('common.done')} onPress={() => onShow()} style={styles.done} />
          <IconButton
            icon="chevron-back"
            label={t(`adding.batch.${noun}.previous`)}
            isDisabled={!previous}
            onPress={() => onShow(previous)}
          />
          <IconButton
            icon="chevron-forward"
            label={t(`adding.batch.${noun}.next`)}
            isDisabled={!next}
            onPress={() => onShow(next)}
          />
        </View>
      }
    >
      {content.kind === 'photo' ? (
        <View style={styles.picture}>
          <DraftPhoto key={memoryId} memoryId={memoryId} part="preview" fit="contain" />
          {isDuplicate && <Chip label={t('adding.duplicate.badge')} tone="warning" />}
          <TurnButton {...{ item, place, actions }} />
        </View>
      ) : (
        <MemoryPreview key={memoryId} memoryId={memoryId} content={content} />
      )}
      {content.kind === 'video' && <UndrawnClipNotice memoryId={memoryId} />}
      <Text variant="caption" tone="secondary" isCentered>
        {t(`adding.batch.${noun}.onlyThis`)}
      </Text>
      <OwnNotes key={pickedOrderOf(item)} {...notes} />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  picture: {
    aspectRatio: 4 / 3,
    padding: spacing.sm,
    justifyContent: 'flex-end',
    borderRadius: radii.card,
    overflow: 'hidden',
  },
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm },
  done: { flex: 1 },
});
