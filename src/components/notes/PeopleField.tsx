import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { ChoiceChip, Field, TextField } from '@/components/kit';
import type { Person } from '@/domain/model';
import { foldTypedCase } from '@/domain/text';
import { useT } from '@/state/locale';
import { spacing } from '@/theme';

/** Past this many, as at a wedding, the rest are found by name. */
const PEOPLE_SHOWN = 12;

function searchable(name: string): string {
  return foldTypedCase(name.normalize('NFD').replace(/[\u0300-\u036f]/g, '')).trim();
}

interface Props {
  people: readonly Person[];
  value: string[];
  onChange(userIds: string[]): void;
  error?: string;
}

export function PeopleField({ people, value, onChange, error }: Props): ReactNode {
  const t = useT();
  const [search, setSearch] = useState('');
  const wanted = searchable(search);
  const found = people
    .filter(({ displayName }) => searchable(displayName ?? '').includes(wanted))
    .slice(0, PEOPLE_SHOWN);
  const shown = people.filter((person) => value.includes(person.id) || found.includes(person));

  return (
    <>
      <Field label={t('adding.details.people')} error={error}>
        <View role="group" aria-label={t('adding.details.people')} style={styles.chips}>
          {shown.map(({ id, displayName }) => {
            const isShown = value.includes(id);
            return (
              <ChoiceChip
                key={id}
                label={displayName ?? t('common.formerMember')}
                icon={isShown ? 'checkmark' : 'add'}
                isSelected={isShown}
                onPress={() =>
                  onChange(isShown ? value.filter((other) => other !== id) : [...value, id])
                }
              />
            );
          })}
        </View>
      </Field>
      {people.length > PEOPLE_SHOWN && (
        <TextField
          label={t('adding.details.findPerson')}
          value={search}
          onChangeText={setSearch}
          autoCorrect={false}
          returnKeyType="search"
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  chips: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
});
