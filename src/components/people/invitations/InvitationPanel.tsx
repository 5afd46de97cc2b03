import * as Clipboard from 'expo-clipboard';
import { type ReactNode, useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import QRCode from 'react-native-qrcode-svg';
import type Svg from 'react-native-svg';

import { Notice, Tappable, Text } from '@/components/kit';
import { isLocalOnly } from '@/domain/api/hosting';
import { useT } from '@/state/locale';
import { colors, radii, shadows, spacing } from '@/theme';

import { announceCopy } from '../passOn';

const QR_SIZE = 188;
const PIN_SPACING = 12;

export function InvitationPanel({ link, pin }: { link: string; pin: string }): ReactNode {
  const t = useT();
  const qrCode = useRef<Svg | null>(null);

  function copyQrCode(): void {
    qrCode.current?.toDataURL((png) => {
      const copying = Clipboard.setImageAsync(png).then(() => true);
      void announceCopy('qr', copying);
    });
  }

  return (
    <View style={styles.panel}>
      {isLocalOnly(link) && <Notice tone="warning" message={t('hosting.localOnly')} />}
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
});
