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

export type PickedCover = Promise<Bytes> | null | undefined;

interface CoverFieldProps {
  capsule?: DecryptedCapsule;
  /** Undefined while untouched. It is set as soon as a photo is picked, so that saving can wait for it. */
  value: PickedCover;
  onChange(cover: PickedCover): void;
}

export function CoverField({ capsule, value, onChange }: CoverFieldProps): ReactNode {
  const t = useT();
  const savedUri = useCoverUri(capsule);
  const [chosen, setChosen] = useState<{ uri: string | null }>();
  const [isPreparing, setIsPreparing] = useState(false);
  const [failure, setFailure] = useState<unknown>();
  const hasCover = Boolean(chosen ? chosen.uri : capsule?.coverMediaId);

  function remove(): void {
    setChosen({ uri: null });
    onChange(null);
  }

  async function pick(): Promise<void> {
    setFailure(undefined);
    try {
      const picked = await pickCover();
      if (!picked) return;
      setIsPreparing(true);
      onChange(picked.jpeg);
      setChosen({ uri: coverUriOf(await picked.jpeg) });
    } catch (error) {
      setFailure(error);
      onChange(value);
    }
    setIsPreparing(false);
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
              isDisabled={isPreparing}
              onPress={remove}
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
