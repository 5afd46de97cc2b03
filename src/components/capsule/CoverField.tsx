import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, Glass, IconButton, Notice } from '@/components/kit';
import { describePhotoFailure } from '@/components/photo/describePhotoFailure';
import { pickCover } from '@/components/photo/pickCover';
import type { Bytes } from '@/crypto/engine';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { coverUriOf, useCoverUri } from '@/state/capsule/covers';
import { useT } from '@/state/locale';
import { spacing } from '@/theme';

import { Cover } from './Cover';

interface CoverFieldProps {
  capsule?: DecryptedCapsule;
  onChange(jpeg: Bytes | null): void;
}

export function CoverField({ capsule, onChange }: CoverFieldProps): ReactNode {
  const t = useT();
  const savedUri = useCoverUri(capsule);
  const [chosen, setChosen] = useState<{ uri: string | null }>();
  const [isPreparing, setIsPreparing] = useState(false);
  const [failure, setFailure] = useState<unknown>();
  const hasCover = Boolean(chosen ? chosen.uri : capsule?.coverMediaId);

  function choose(jpeg: Bytes | null): void {
    setChosen({ uri: jpeg && coverUriOf(jpeg) });
    onChange(jpeg);
  }

  function pick(): void {
    setFailure(undefined);
    setIsPreparing(true);
    pickCover()
      .then((jpeg) => jpeg && choose(jpeg), setFailure)
      .finally(() => setIsPreparing(false));
  }

  return (
    <>
      <Glass>
        <Cover capsuleId={capsule?.id ?? ''} uri={chosen ? chosen.uri : savedUri} />
        <View style={styles.actions}>
          <Button
            variant="soft"
            icon="image-outline"
            label={t(hasCover ? 'capsule.form.changeCover' : 'capsule.form.addCover')}
            isCompact
            isBusy={isPreparing}
            onPress={pick}
            style={styles.pick}
          />
          {hasCover && (
            <IconButton
              icon="trash-outline"
              label={t('capsule.form.removeCover')}
              onPress={() => choose(null)}
            />
          )}
        </View>
      </Glass>
      {failure ? <Notice tone="danger" message={describePhotoFailure(t, failure)} /> : null}
    </>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', gap: spacing.sm, padding: spacing.sm },
  pick: { flex: 1 },
});
