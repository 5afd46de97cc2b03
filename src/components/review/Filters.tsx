import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, ChoiceRow, type IconName, RowGroup, Sheet } from '@/components/kit';
import { KIND_ICONS } from '@/components/memories/memoryWords';
import { MEMORY_KINDS, type Person } from '@/domain/model';
import type { DecryptedMemory } from '@/services/memories/memories';
import { narrow, type Narrowing } from '@/services/memories/narrowing';
import { tally } from '@/services/review/tally';
import { useFormat, useLocale, useT } from '@/state/locale';
import { spacing } from '@/theme';

export interface Filter extends Narrowing {
  /** Whom `authorId` names: their name must stay when their last memory has left the tab. */
  author?: Person;
}

interface FiltersProps {
  memories: DecryptedMemory[];
  filter: Filter;
  onChange(filter: Filter): void;
}

interface Option {
  title: string;
  count: number;
  isSelected: boolean;
  change: Filter;
}

interface PickerProps {
  label: string;
  icon: IconName;
  current: string;
  /** Asked only when the sheet opens, since it counts every memory. */
  options(): Option[];
  onChoose(change: Filter): void;
}

function Picker({ label, icon, current, options, onChoose }: PickerProps): ReactNode {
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
        style={styles.picker}
      />
      {isOpen && (
        <Sheet title={label} onClose={() => setIsOpen(false)}>
          <RowGroup isInner role="radiogroup" aria-label={label}>
            {options().map(({ title, count, isSelected, change }) => (
              <ChoiceRow
                key={change.authorId ?? change.kind ?? 'any'}
                title={title}
                detail={t('review.filter.count', { count })}
                isSelected={isSelected}
                onPress={() => {
                  setIsOpen(false);
                  onChoose(change);
                }}
              />
            ))}
          </RowGroup>
        </Sheet>
      )}
    </>
  );
}

export function Filters({ memories, filter, onChange }: FiltersProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const locale = useLocale();
  const { author, authorId, kind } = filter;
  const everyone = t('review.filter.everyone');
  const everything = t('review.filter.everything');
  const choose = (change: Filter): void => onChange({ ...filter, ...change });

  function people(): Option[] {
    const ofKind = narrow(memories, { kind });
    const { compare } = new Intl.Collator(locale);
    const authors = tally(ofKind, (memory) => [memory.author.id, memory.author]).map(
      ({ value, count }) => ({
        title: format.personName(value),
        count,
        isSelected: value.id === authorId,
        change: { author: value, authorId: value.id },
      }),
    );
    const change = { author: undefined, authorId: undefined };
    return [
      { title: everyone, count: ofKind.length, isSelected: !authorId, change },
      ...authors.sort((a, b) => compare(a.title, b.title)),
    ];
  }

  function kinds(): Option[] {
    return [undefined, ...MEMORY_KINDS].map((value) => ({
      title: value ? t(`memory.kind.${value}`) : everything,
      count: narrow(memories, { authorId, kind: value }).length,
      isSelected: value === kind,
      change: { kind: value },
    }));
  }

  return (
    <View style={styles.row}>
      <Picker
        label={t('review.filter.person')}
        icon={author ? 'person' : 'people-outline'}
        current={author ? format.personName(author) : everyone}
        options={people}
        onChoose={choose}
      />
      <Picker
        label={t('review.filter.kind')}
        icon={kind ? KIND_ICONS[kind] : 'shapes-outline'}
        current={kind ? t(`memory.kind.${kind}`) : everything}
        options={kinds}
        onChoose={choose}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: spacing.sm },
  picker: { flexGrow: 1, flexShrink: 1, paddingHorizontal: spacing.md },
});
