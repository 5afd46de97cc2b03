import { useWindowDimensions } from 'react-native';

/** A tablet on its side, or a laptop. */
const WIDE_FROM = 900;

/** Whether there is room for a second column. */
export function useIsWide(): boolean {
  return useWindowDimensions().width >= WIDE_FROM;
}
