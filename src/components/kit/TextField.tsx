import { type ReactNode, type Ref, useId, useState } from 'react';
import { StyleSheet, TextInput, type TextInputProps, View } from 'react-native';

import { CODE_UNITS_PER_CHARACTER, countCharacters } from '@/domain/text';
import { useFormat, useT } from '@/state/locale';
import { colors, fieldBox, sizes, spacing, typography } from '@/theme';

import { Field, type FieldProps } from './Field';
import { IconButton } from './IconButton';
import { Text } from './Text';

export interface TextFieldProps extends FieldProps, Omit<TextInputProps, 'maxLength'> {
  value: string;
  /** Shows a count as the limit nears. Text past the limit is kept, up to sixteen times as much. */
  limit?: number;
  /** A round button at the end of the box. */
  accessory?: ReactNode;
  ref?: Ref<TextInput>;
}

const COUNTED_FROM_SHARE = 0.7;
/** Above every field that shows no count: an address, a password, a phrase or a link. */
const UNSTATED_LIMIT = 500;

function CharacterCount({ text, limit }: { text: string; limit: number }): ReactNode {
  const format = useFormat();
  const count = countCharacters(text);
  if (count < limit * COUNTED_FROM_SHARE) return null;
  return (
    <Text variant="micro" tone={count > limit ? 'danger' : 'tertiary'}>
      {[count, limit].map(format.number).join(' / ')}
    </Text>
  );
}

export function TextField({
  label,
  hint,
  error,
  limit,
  accessory,
  secureTextEntry,
  onFocus,
  onBlur,
  style,
  ...input
}: TextFieldProps): ReactNode {
  const t = useT();
  const messageId = useId();
  const [isFocused, setIsFocused] = useState(false);
  const [isRevealed, setIsRevealed] = useState(false);
  return (
    <Field
      label={label}
      hint={hint}
      error={error}
      messageId={messageId}
      aside={limit !== undefined && <CharacterCount text={input.value} limit={limit} />}
    >
      <View>
        <TextInput
          aria-label={label}
          aria-invalid={Boolean(error)}
          aria-describedby={error || hint ? messageId : undefined}
          accessibilityHint={error || hint}
          placeholderTextColor={colors.textTertiary}
          maxFontSizeMultiplier={2}
          // Laying out a pasted book would freeze the screen, and what is left of it is still refused.
          maxLength={(limit ?? UNSTATED_LIMIT) * CODE_UNITS_PER_CHARACTER + 1}
          {...input}
          secureTextEntry={secureTextEntry && !isRevealed}
          onFocus={(event) => {
            setIsFocused(true);
            onFocus?.(event);
          }}
          onBlur={(event) => {
            setIsFocused(false);
            onBlur?.(event);
          }}
          style={[
            styles.input,
            input.multiline && styles.multiline,
            Boolean(secureTextEntry || accessory) && styles.besideButton,
            isFocused && styles.focused,
            Boolean(error) && styles.invalid,
            style,
          ]}
        />
        {secureTextEntry && (
          <IconButton
            variant="plain"
            icon={isRevealed ? 'eye-off-outline' : 'eye-outline'}
            label={t(isRevealed ? 'common.hideTyping' : 'common.showTyping')}
            onPress={() => setIsRevealed(!isRevealed)}
            style={styles.button}
          />
        )}
        {accessory ? <View style={styles.button}>{accessory}</View> : null}
      </View>
    </Field>
  );
}

const styles = StyleSheet.create({
  input: { ...fieldBox, ...typography.input, paddingVertical: spacing.md, color: colors.text },
  multiline: { minHeight: 96, lineHeight: 22, textAlignVertical: 'top' },
  besideButton: { paddingRight: sizes.button },
  focused: { borderColor: colors.graphite, backgroundColor: colors.controlDense },
  invalid: { borderColor: colors.danger },
  button: { position: 'absolute', top: 3, right: 3 },
});
