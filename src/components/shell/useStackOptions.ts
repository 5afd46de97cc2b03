import { useReducedMotion } from '@/platform/kit/reducedMotion';
import { colors } from '@/theme';

interface StackOptions {
  headerShown: false;
  animation: 'default' | 'fade';
  contentStyle: { backgroundColor: string };
}

export function useStackOptions(): StackOptions {
  return {
    headerShown: false,
    animation: useReducedMotion() ? 'fade' : 'default',
    contentStyle: { backgroundColor: colors.paper },
  };
}
