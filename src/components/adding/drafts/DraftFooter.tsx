import type { ReactNode } from 'react';
import { type Control, useFormState } from 'react-hook-form';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { Icon, IconButton, Notice, Text } from '@/components/kit';
import { FORMAT_BAR_WIDTH, FormatBar } from '@/components/letter/FormatBar';
import type { LetterTools } from '@/components/letter/useLetterTools';
import { letterOpening, letterText } from '@/domain/letter';
import { LIMITS } from '@/domain/limits';
import { dismissKeyboard, useIsKeyboardOpen } from '@/platform/kit/softKeyboard';
import type { Draft, DraftNotes } from '@/services/adding/draft';
import type { SavedDraft } from '@/services/adding/savedDraft';
import { useFromDrafts } from '@/state/adding/useDrafts';
import { useT } from '@/state/locale';
import { spacing } from '@/theme';

import { LetterCount, useLetterLength, useLetterParts } from '../LetterField';

const QUOTED_LENGTH = 30;

interface SaveProps {
  saved: SavedDraft;
  hasContent: boolean;
}

function SaveStatus({ saved, hasContent }: SaveProps): ReactNode {
  const t = useT();
  const { isSaving, failure } = useFromDrafts(() => saved.state);
  return (
    <View style={styles.saveStatus}>
      {hasContent && !failure && (
        <>
          <Icon name="lock-closed" size={12} tone="tertiary" />
          <Text variant="micro" tone="tertiary" style={styles.shrinking}>
            {t(isSaving ? 'adding.draft.saving' : 'adding.draft.saved')}
          </Text>
        </>
      )}
    </View>
  );
}

function SaveFailure({ saved }: Pick<SaveProps, 'saved'>): ReactNode {
  const t = useT();
  const failure = useFromDrafts(() => saved.state.failure);
  if (!failure) return null;
  return (
    <Notice
      tone="danger"
      title={t('adding.draft.notSaved')}
      message={t(`failures.${failure}`)}
      action={{ label: t('common.retry'), onPress: () => void saved.flush() }}
    />
  );
}

const FIELD_LABELS = {
  caption: 'adding.details.caption',
  takenDay: 'adding.date.label',
  placeName: 'adding.details.place',
  taggedUserIds: 'adding.details.people',
  taggedNames: 'adding.details.people',
  typedName: 'adding.details.people',
} as const satisfies Record<keyof DraftNotes, string>;

/** The field's own message may be out of view of the button that was pressed. */
function InvalidField({ control }: { control: Control<Draft> }): ReactNode {
  const t = useT();
  const { errors, isSubmitted } = useFormState({ control });
  const [, label] =
    Object.entries(FIELD_LABELS).find(([name]) => name in (errors.notes ?? {})) ?? [];
  if (!label || !isSubmitted) return null;
  return <Notice tone="danger" message={t('adding.details.check', { field: t(label) })} />;
}

interface LetterProps extends SaveProps {
  control: Control<Draft>;
  /** Whether a letter that is too long goes on as another. */
  mayContinue?: boolean;
}

function LetterStatus({ control, mayContinue, ...save }: LetterProps): ReactNode {
  const t = useT();
  const length = useLetterLength(control);
  const [, second, ...further] = useLetterParts(control);
  const { errors, isSubmitted } = useFormState({ control, name: 'letter' });
  const excess = length - LIMITS.letterCharacters;

  function notice(): ReactNode {
    if (mayContinue && second && further.length + 2 <= LIMITS.lettersInARow) {
      const start = letterText(letterOpening(second, QUOTED_LENGTH)).replace(/\s+/g, ' ').trim();
      return <Notice tone="info" message={t('adding.letter.continues', { start })} />;
    }
    if (excess > 0 && !mayContinue)
      return <Notice tone="danger" message={t('letter.overLimit', { count: excess })} />;
    if (excess <= 0 && !(errors.letter && isSubmitted)) return null;
    const isEmpty = errors.letter?.message === 'required';
    return <Notice tone="danger" message={t(isEmpty ? 'letter.empty' : 'common.field.too_long')} />;
  }

  return (
    <>
      {notice()}
      <View style={[styles.row, styles.inset]}>
        <SaveStatus {...save} />
        <LetterCount length={length} />
      </View>
    </>
  );
}

interface Props extends LetterProps {
  /** Given while a letter is being written. */
  letterTools?: LetterTools;
  /** The main button, and why it last failed. */
  children: ReactNode;
}

/** What stays in reach under a draft. While typing on a phone, the main button gives up its room. */
export function DraftFooter({ control, letterTools, children, ...save }: Props): ReactNode {
  const t = useT();
  const isTyping = useIsKeyboardOpen();
  // On the narrowest phones the tools reach into the gutters.
  const room = useWindowDimensions().width - 2 * spacing.gutter;
  const marginHorizontal = Math.min(0, (room - FORMAT_BAR_WIDTH) / 2);
  return (
    <>
      <SaveFailure saved={save.saved} />
      {!isTyping && <InvalidField control={control} />}
      {letterTools ? (
        <LetterStatus control={control} {...save} />
      ) : (
        save.hasContent && (
          <View style={[styles.row, styles.centered]}>
            <SaveStatus {...save} />
          </View>
        )
      )}
      {(letterTools || isTyping) && (
        <View style={[styles.row, styles.tools, { marginHorizontal }]}>
          {letterTools && <FormatBar tools={letterTools} />}
          {isTyping && (
            <IconButton
              icon="chevron-down"
              label={t('letter.hideKeyboard')}
              onPress={() => {
                letterTools?.input?.blur();
                dismissKeyboard();
              }}
            />
          )}
        </View>
      )}
      {!isTyping && children}
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm },
  inset: { justifyContent: 'space-between', paddingHorizontal: spacing.sm },
  centered: { justifyContent: 'center' },
  tools: { justifyContent: 'flex-end' },
  saveStatus: { flexShrink: 1, flexDirection: 'row', alignItems: 'center', gap: spacing.xs },
  shrinking: { flexShrink: 1 },
});
