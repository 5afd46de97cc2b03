import { zodResolver } from '@hookform/resolvers/zod';
import { type ReactNode, useEffect } from 'react';
import { useForm } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';

import { Button, Chip, IconButton, Sheet, Text } from '@/components/kit';
import type { Person } from '@/domain/model';
import {
  BLANK_DRAFT,
  differences,
  type Draft,
  type DraftNotes,
  sendableDraft,
} from '@/services/adding/draft';
import { today } from '@/services/adding/sending';
import type { StagedMemory } from '@/services/queue/staging';
import { useT } from '@/state/locale';
import { radii, spacing } from '@/theme';

import { NotesFields } from '../notes/NotesFields';
import { DraftPhoto } from './DraftPhoto';

interface OwnNotesProps {
  photo: StagedMemory;
  people: readonly Person[];
  shared: DraftNotes;
  own: Partial<DraftNotes> | undefined;
  onOwnChange(memoryId: string, own: Partial<DraftNotes>): void;
}

/** Starts from the batch's notes and keeps only what differs, so the rest still follows the batch. */
function OwnNotes({ photo, people, shared, own, onOwnChange }: OwnNotesProps): ReactNode {
  const t = useT();
  const { memoryId } = photo;
  const { control, subscribe, trigger, reset } = useForm<Draft>({
    defaultValues: { ...BLANK_DRAFT, notes: { ...shared, ...own } },
    resolver: zodResolver(sendableDraft('photo')),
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
      <NotesFields control={control} people={people} defaultDay={photo.takenDay ?? today()} />
      {own && (
        <Button
          variant="soft"
          icon="arrow-undo-outline"
          label={t('adding.strip.useShared')}
          onPress={() => reset({ ...BLANK_DRAFT, notes: shared })}
        />
      )}
    </>
  );
}

interface Props extends OwnNotesProps {
  photos: StagedMemory[];
  isDuplicate: boolean;
  onShow(photo: StagedMemory | undefined): void;
  onRemove(photo: StagedMemory): void;
}

/** One photo of the batch, large, with the details that are its own. */
export function PhotoSheet({ photos, isDuplicate, onShow, onRemove, ...notes }: Props): ReactNode {
  const t = useT();
  const { photo } = notes;
  const index = photos.indexOf(photo);
  const [previous, next] = [photos[index - 1], photos[index + 1]];

  return (
    <Sheet
      title={t('adding.strip.photo', { place: index + 1, total: photos.length })}
      onClose={() => onShow(undefined)}
      footer={
        <View style={styles.row}>
          <IconButton
            icon="trash-outline"
            label={t('adding.strip.remove', { place: index + 1 })}
            onPress={() => {
              onShow(next ?? previous);
              onRemove(photo);
            }}
          />
          <Button label={t('common.done')} onPress={() => onShow(undefined)} style={styles.done} />
          <IconButton
            icon="chevron-back"
            label={t('adding.strip.previous')}
            isDisabled={!previous}
            onPress={() => onShow(previous)}
          />
          <IconButton
            icon="chevron-forward"
            label={t('adding.strip.next')}
            isDisabled={!next}
            onPress={() => onShow(next)}
          />
        </View>
      }
    >
      <View style={styles.picture}>
        <DraftPhoto key={photo.memoryId} memoryId={photo.memoryId} part="preview" fit="contain" />
        {isDuplicate && <Chip label={t('adding.repeat.badge')} tone="warning" />}
      </View>
      <Text variant="caption" tone="secondary" isCentered>
        {t('adding.strip.onlyThis')}
      </Text>
      <OwnNotes key={photo.memoryId} {...notes} />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  picture: {
    aspectRatio: 4 / 3,
    padding: spacing.sm,
    alignItems: 'flex-start',
    borderRadius: radii.card,
    overflow: 'hidden',
  },
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm },
  done: { flex: 1 },
});
