import { type ReactNode, useEffect, useState } from 'react';
import { StyleSheet } from 'react-native';

import { StorageWarning } from '@/components/browser/StorageWarning';
import { Button, CenteredScreen, FailureNotice, Glass, Notice, Spinner } from '@/components/kit';
import { PHRASE_WORDS } from '@/crypto/phrase';
import { useAccountActions } from '@/state/account/accountActions';
import { useT } from '@/state/locale';
import { spacing } from '@/theme';

import { PhraseCheck } from './PhraseCheck';
import { PhraseWords } from './PhraseWords';

const CHECKED_WORDS = 3;

/** One from each third of the phrase, counted from 1. */
function choosePositions(): number[] {
  const third = PHRASE_WORDS / CHECKED_WORDS;
  return Array.from(
    { length: CHECKED_WORDS },
    (_, part) => part * third + 1 + Math.floor(Math.random() * third),
  );
}

interface PhraseStepsProps {
  onConfirmed(phrase: string): Promise<void>;
  /** The button that leaves without a phrase. */
  wayOut: ReactNode;
}

/** Both steps are one screen, so that the phrase never travels through a route. */
export function PhraseSteps({ onConfirmed, wayOut }: PhraseStepsProps): ReactNode {
  const t = useT();
  const { pendingPhrase } = useAccountActions();
  const [phrase, setPhrase] = useState<string>();
  const [failure, setFailure] = useState<unknown>();
  const [positions] = useState(choosePositions);
  const [isChecking, setIsChecking] = useState(false);

  useEffect(() => {
    pendingPhrase().then(setPhrase, setFailure);
  }, [pendingPhrase]);

  if (phrase && isChecking) {
    return (
      <PhraseCheck
        phrase={phrase}
        positions={positions}
        onConfirmed={onConfirmed}
        onBack={() => setIsChecking(false)}
      />
    );
  }
  return (
    <CenteredScreen
      steps={{ current: 2, total: 3 }}
      title={t('account.phrase.title')}
      intro={t('account.phrase.intro')}
    >
      <FailureNotice error={failure} />
      <Glass style={styles.panel}>{phrase ? <PhraseWords phrase={phrase} /> : <Spinner />}</Glass>
      <Notice tone="warning" message={t('account.phrase.warning')} />
      <StorageWarning about="phrase" />
      <Button
        label={t('account.phrase.written')}
        isDisabled={!phrase}
        onPress={() => setIsChecking(true)}
      />
      {wayOut}
    </CenteredScreen>
  );
}

const styles = StyleSheet.create({ panel: { padding: spacing.md, paddingBottom: spacing.xs } });
