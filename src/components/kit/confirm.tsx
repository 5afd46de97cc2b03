import { EventEmitter } from 'eventemitter3';
import { type ReactNode, useEffect, useState } from 'react';
import { Alert, Platform, ScrollView, StyleSheet, View } from 'react-native';

import { currentLanguage } from '@/state/locale';
import { radii, spacing } from '@/theme';

import { Button } from './Button';
import { Overlay } from './Overlay';
import { Text } from './Text';

interface Question {
  title: string;
  message?: string;
  confirmLabel: string;
  cancelLabel?: string;
  isDanger?: boolean;
}

interface OpenQuestion extends Question {
  cancelLabel: string;
  answer(isConfirmed: boolean): void;
}

const questions = new EventEmitter<{ asked: [OpenQuestion] }>();

function askSystem({ title, message, answer, ...question }: OpenQuestion): void {
  const style = question.isDanger ? 'destructive' : 'default';
  Alert.alert(
    title,
    message,
    [
      { text: question.cancelLabel, style: 'cancel', onPress: () => answer(false) },
      { text: question.confirmLabel, style, onPress: () => answer(true) },
    ],
    { cancelable: true, onDismiss: () => answer(false) },
  );
}

/** Asks yes or no: with the system's alert on a phone, and with `ConfirmHost` in a browser. */
export function confirm(question: Question): Promise<boolean> {
  const cancelLabel = question.cancelLabel ?? currentLanguage().t('common.cancel');
  return new Promise((answer) => {
    if (Platform.OS !== 'web') return askSystem({ ...question, cancelLabel, answer });
    questions.emit('asked', { ...question, cancelLabel, answer });
    // The next question takes this one's place.
    questions.once('asked', () => answer(false));
  });
}

export function ConfirmHost(): ReactNode {
  const [question, setQuestion] = useState<OpenQuestion | null>(null);
  useEffect(() => {
    questions.on('asked', setQuestion);
    return () => void questions.off('asked', setQuestion);
  }, []);
  if (!question) return null;

  const reply = (isConfirmed: boolean): void => {
    setQuestion(null);
    question.answer(isConfirmed);
  };
  return (
    <Overlay
      isOpen
      label={question.title}
      placement="center"
      onClose={() => reply(false)}
      style={styles.dialog}
    >
      <ScrollView contentContainerStyle={styles.content}>
        <Text variant="cardTitle" role="heading" aria-level={2} isCentered>
          {question.title}
        </Text>
        {question.message ? (
          <Text tone="secondary" isCentered>
            {question.message}
          </Text>
        ) : null}
        <View style={styles.answers}>
          <Button variant="soft" label={question.cancelLabel} onPress={() => reply(false)} />
          <Button
            variant={question.isDanger ? 'danger' : 'graphite'}
            label={question.confirmLabel}
            onPress={() => reply(true)}
          />
        </View>
      </ScrollView>
    </Overlay>
  );
}

const styles = StyleSheet.create({
  dialog: { width: '88%', maxWidth: 360, borderRadius: radii.hero },
  content: { gap: spacing.sm, padding: spacing.xl },
  // Reversed, so that the focus starts on the harmless answer.
  answers: { flexDirection: 'column-reverse', gap: spacing.sm + 2, marginTop: spacing.md },
});
