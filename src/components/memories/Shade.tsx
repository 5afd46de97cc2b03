import { LinearGradient } from 'expo-linear-gradient';
import type { ReactNode } from 'react';
import { Platform, StyleSheet, View, type ViewStyle } from 'react-native';

import { colors } from '@/theme';

/** Eased at both ends, since a straight ramp shows its edges on a pale photo. */
const STOPS = [
  colors.clearScrim,
  'rgba(18,16,22,0.07)',
  'rgba(18,16,22,0.23)',
  'rgba(18,16,22,0.43)',
  'rgba(18,16,22,0.59)',
  colors.scrim,
] as const;

/** Leads from a picture into a band of `colors.scrim` beneath it. */
export function Shade({ height }: { height: number }): ReactNode {
  // In a browser the library measures each gradient and draws it again, tile after tile.
  if (Platform.OS === 'web') return <View style={[styles.inCss, { height }]} />;
  return <LinearGradient colors={STOPS} style={{ height }} />;
}

const styles = StyleSheet.create({
  inCss: { backgroundImage: `linear-gradient(${STOPS.join()})` } as ViewStyle,
});
