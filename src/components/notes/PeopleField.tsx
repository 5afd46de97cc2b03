import { union, xor } from 'es-toolkit/array';
import type { ReactNode } from 'react';
import { type Control, useController } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';

import { ChoiceChip, Field, FormField, IconButton } from '@/components/kit';
import { LIMITS } from '@/domain/limits';
import { searchable } from '@/domain/tags';
import type { Draft } from '@/services/adding/draft';
import { type Taggable, withTypedNames } from '@/services/adding/tags';
import { useFormat, useT } from '@/state/locale';
import { spacing } from '@/theme';

/** Past this many, as at a wedding, the rest are found by name. */
const MEMBERS_OFFERED = 12;
const NAMES_OFFERED = 8;

interface Choice {
  key: string;
  label: string;
  isSelected: boolean;
  onPress(): void;
}

/** All that are chosen, so that none is out of reach, and the first few that match. */
function offered(choices: Choice[], wanted: string, count: number): Choice[] {
  const found = choices.filter(({ label }) => searchable(label).includes(wanted)).slice(0, count);
  return choices.filter((choice) => choice.isSelected || found.includes(choice));
}

interface Props {
  control: Control<Draft>;
  taggable: Taggable;
}

/** One box finds a member and takes the name of anyone else. */
export function PeopleField({ control, taggable }: Props): ReactNode {
  const t = useT();
  const format = useFormat();
  const ids = useController({ control, name: 'notes.taggedUserIds' });
  const names = useController({ control, name: 'notes.taggedNames' });
  const typed = useController({ control, name: 'notes.typedName' });
  const [taggedUserIds, taggedNames] = [ids.field.value, names.field.value];
  const typedName = typed.field.value;

  const members = new Map(taggable.members.map((member) => [member.id, member]));
  const memberChoices = union([...members.keys()], taggedUserIds).map((id) => ({
    key: id,
    label: format.personName(members.get(id)),
    isSelected: taggedUserIds.includes(id),
    onPress: () => choose(() => ids.field.onChange(xor(taggedUserIds, [id]))),
  }));
  const nameChoices = union(taggable.names, taggedNames).map((name) => ({
    key: `name/${name}`,
    label: name,
    isSelected: taggedNames.includes(name),
    onPress: () => choose(() => names.field.onChange(xor(taggedNames, [name]))),
  }));

  /** What was typed to find a person is not a name of its own. */
  function choose(toggle: () => void): void {
    toggle();
    typed.field.onChange('');
  }

  function addTyped(): void {
    if (typed.fieldState.invalid) return;
    const tags = withTypedNames({ taggedUserIds, taggedNames, typedName }, taggable.members);
    ids.field.onChange(tags.taggedUserIds);
    names.field.onChange(tags.taggedNames);
    typed.field.onChange('');
  }

  const wanted = typed.fieldState.invalid ? '' : searchable(typedName);
  const choices = [
    ...offered(memberChoices, wanted, MEMBERS_OFFERED),
    ...offered(nameChoices, wanted, NAMES_OFFERED),
  ];
  const isTooMany = ids.fieldState.invalid || names.fieldState.invalid;
  return (
    <>
      {choices.length > 0 && (
        <Field
          label={t('adding.details.people')}
          error={
            isTooMany
              ? t('adding.details.tooManyPeople', { count: LIMITS.taggedPeople })
              : undefined
          }
        >
          <View role="group" aria-label={t('adding.details.people')} style={styles.chips}>
            {choices.map(({ key, ...chip }) => (
              <ChoiceChip key={key} {...chip} icon={chip.isSelected ? 'checkmark' : 'add'} />
            ))}
          </View>
        </Field>
      )}
      <FormField
        control={control}
        name="notes.typedName"
        label={t(
          members.size > MEMBERS_OFFERED ? 'adding.details.findPerson' : 'adding.details.typeName',
        )}
        hint={t('adding.details.noAccount')}
        limit={LIMITS.displayNameCharacters}
        autoCapitalize="words"
        autoCorrect={false}
        returnKeyType="done"
        submitBehavior="submit"
        blurOnSubmit={false}
        onSubmitEditing={addTyped}
        accessory={
          <IconButton
            variant="plain"
            icon="add-circle-outline"
            label={t('adding.details.addName')}
            isDisabled={!typedName.trim()}
            onPress={addTyped}
          />
        }
      />
    </>
  );
}

const styles = StyleSheet.create({
  chips: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
});
