import * as Clipboard from 'expo-clipboard';
import { type ReactNode, useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import QRCode from 'react-native-qrcode-svg';
import type Svg from 'react-native-svg';

import { Button, showToast, Tappable, Text } from '@/components/kit';
import { haptics } from '@/platform/kit/haptics';
import { useT } from '@/state/locale';
import { colors, radii, shadows, spacing } from '@/theme';

const QR_SIZE = 188;
const PIN_SPACING = 12;

export function InvitationPanel({ link, pin }: { link: string; pin: string }): ReactNode {
  const t = useT();
  const qrCode = useRef<Svg | null>(null);

  async function announce(what: 'link' | 'pin' | 'qr', copying: Promise<boolean>): Promise<void> {
    if (await copying.catch(() => false)) {
      haptics.success();
      showToast(t(`people.invitations.copied.${what}`));
    } else {
      showToast(t('people.invitations.copyFailed'), { icon: 'alert-circle' });
    }
  }

  function copyQrCode(): void {
    qrCode.current?.toDataURL((png) => {
      const copying = Clipboard.setImageAsync(png).then(() => true);
      void announce('qr', copying);
    });
  }

  const copyButton = { isCompact: true, icon: 'copy-outline', style: styles.copy } as const;
  return (
    <View style={styles.panel}>
      <Tappable aria-label={t('people.invitations.copyQr')} onPress={copyQrCode} style={styles.qr}>
        <QRCode
          value={link}
          size={QR_SIZE}
          quietZone={spacing.lg}
          color={colors.graphite}
          backgroundColor={colors.white}
          getRef={(svg: Svg | null) => void (qrCode.current = svg)}
        />
      </Tappable>
      <View>
        <Text variant="eyebrow" isCentered>
          {t('people.join.pin')}
        </Text>
        <Text variant="figure" isCentered selectable style={styles.pin} testID="invitation-pin">
          {pin}
        </Text>
      </View>
      <Text variant="micro" tone="tertiary" isCentered selectable testID="invitation-link">
        {link}
      </Text>
      <View style={styles.buttons}>
        <Button
          {...copyButton}
          label={t('people.invitations.copyLink')}
          onPress={() => announce('link', Clipboard.setStringAsync(link))}
        />
        <Button
          {...copyButton}
          variant="soft"
          label={t('people.invitations.copyPin')}
          onPress={() => announce('pin', Clipboard.setStringAsync(pin))}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  panel: { gap: spacing.md },
  qr: {
    alignSelf: 'center',
    padding: spacing.sm,
    borderRadius: radii.card,
    backgroundColor: colors.white,
    boxShadow: shadows.control,
  },
  // The spacing also follows the last digit, so as much goes before the first.
  pin: { letterSpacing: PIN_SPACING, paddingLeft: PIN_SPACING, fontVariant: ['tabular-nums'] },
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
  copy: { flexGrow: 1 },
});
