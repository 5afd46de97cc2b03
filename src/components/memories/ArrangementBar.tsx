import { countBy, uniqBy } from 'es-toolkit/array';
import { type ReactNode, useState } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { Button, ChoiceRow, EmptyState, type IconName, RowGroup, Sheet } from '@/components/kit';
import { MEMORY_KINDS, type Person } from '@/domain/model';
import { arrange, type Arrangement } from '@/services/memories/arrangement';
import type { DecryptedMemory } from '@/services/memories/memories';
import { useFormat, useLocale, useT } from '@/state/locale';
import { colors, spacing } from '@/theme';

import { KIND_ICONS } from './memoryWords';

interface Option {
  title: string;
  count?: number;
  isSelected: boolean;
  change: Arrangement;
}

interface PickerProps {
  label: string;
  icon: IconName;
  current: string;
  isSet: boolean;
  /** Asked only when the sheet opens, since it counts every memory. */
  options(): Option[];
  onChange(change: Arrangement): void;
}

function Picker({ label, icon, current, isSet, options, onChange }: PickerProps): ReactNode {
  const t = useT();
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <Button
        variant="soft"
        isCompact
        icon={icon}
        label={current}
        accessibilityLabel={`${label}, ${current}`}
        onPress={() => setIsOpen(true)}
        style={[styles.picker, isSet && styles.set]}
      />
      {isOpen && (
        <Sheet title={label} onClose={() => setIsOpen(false)}>
          <RowGroup isInner role="radiogroup" aria-label={label}>
            {options().map(({ title, count, isSelected, change }) => (
              <ChoiceRow
                key={Object.values(change).join()}
                title={title}
                detail={count === undefined ? undefined : t('review.filter.count', { count })}
                isSelected={isSelected}
                onPress={() => {
                  setIsOpen(false);
                  onChange(change);
                }}
              />
            ))}
          </RowGroup>
        </Sheet>
      )}
    </>
  );
}

interface ArrangementBarProps {
  /** The whole list, before any filter. */
  memories: DecryptedMemory[];
  arrangement: Arrangement;
  /** The list's own order. With it, the order can be chosen too. */
  ownOrder?: 'newest' | 'fading';
  /** Gets only what was changed, which suits `router.setParams`. */
  onChange(change: Arrangement): void;
}

export function ArrangementBar(props: ArrangementBarProps): ReactNode {
  const { memories, ownOrder, onChange } = props;
  const { authorId, kind, order } = props.arrangement;
  const t = useT();
  const format = useFormat();
  const locale = useLocale();
  const everyone = t('review.filter.everyone');
  const everything = t('review.filter.everything');

  // The name must stay when its person's last memory has left the list.
  const [named, setNamed] = useState<Person>();
  const author =
    !authorId || named?.id === authorId
      ? named
      : memories.find((memory) => memory.author.id === authorId)?.author;
  if (author && author !== named) setNamed(author);
  const person = author ? format.personName(author) : t('review.filter.onePerson');

  function people(): Option[] {
    const authors = arrange(memories, { kind }).map((memory) => memory.author);
    const counts = countBy(authors, ({ id }) => id);
    const { compare } = new Intl.Collator(locale);
    const each = uniqBy(authors, ({ id }) => id).map((one) => ({
      title: format.personName(one),
      count: counts[one.id],
      isSelected: one.id === authorId,
      change: { authorId: one.id },
    }));
    const change = { authorId: undefined };
    return [
      { title: everyone, count: authors.length, isSelected: !authorId, change },
      ...each.sort((a, b) => compare(a.title, b.title)),
    ];
  }

  const kinds = (): Option[] =>
    [undefined, ...MEMORY_KINDS].map((value) => ({
      title: value ? t(`memory.kind.${value}`) : everything,
      count: arrange(memories, { authorId, kind: value }).length,
      isSelected: value === kind,
      change: { kind: value },
    }));

  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      style={styles.bar}
      contentContainerStyle={styles.row}
    >
      <Picker
        label={t('review.filter.person')}
        icon={authorId ? 'person' : 'people-outline'}
        current={authorId ? person : everyone}
        isSet={Boolean(authorId)}
        options={people}
        onChange={onChange}
      />
      <Picker
        label={t('review.filter.kind')}
        icon={kind ? KIND_ICONS[kind] : 'shapes-outline'}
        current={kind ? t(`memory.kind.${kind}`) : everything}
        isSet={Boolean(kind)}
        options={kinds}
        onChange={onChange}
      />
      {ownOrder && (
        <Picker
          label={t('review.order.label')}
          icon="swap-vertical"
          current={t(`review.order.${order ?? ownOrder}`)}
          isSet={Boolean(order)}
          options={() =>
            ([undefined, 'taken'] as const).map((value) => ({
              title: t(`review.order.${value ?? ownOrder}`),
              isSelected: value === order,
              change: { order: value },
            }))
          }
          onChange={onChange}
        />
      )}
    </ScrollView>
  );
}

export function NothingMatches({ onChange }: Pick<ArrangementBarProps, 'onChange'>): ReactNode {
  const t = useT();
  return (
    <EmptyState icon="funnel-outline" title={t('review.filter.none')}>
      <Button
        variant="soft"
        label={t('review.filter.clear')}
        onPress={() => onChange({ authorId: undefined, kind: undefined })}
      />
    </EmptyState>
  );
}

const styles = StyleSheet.create({
  // It runs through the gutters, and leaves room for its buttons' shadows.
  bar: {
    flexGrow: 0,
    flexShrink: 0,
    marginHorizontal: -spacing.gutter,
    marginVertical: -spacing.sm,
  },
  row: { gap: spacing.sm, paddingHorizontal: spacing.gutter, paddingVertical: spacing.sm },
  picker: { paddingHorizontal: spacing.md, gap: spacing.xs + 2 },
  set: { backgroundColor: colors.infoWash },
});
