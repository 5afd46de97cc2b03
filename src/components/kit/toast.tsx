import { type ReactNode, use, useEffect, useId } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast from 'react-native-toast-message';

import { SECOND } from '@/domain/time';
import { useReducedMotion } from '@/platform/kit/reducedMotion';
import { failureCode } from '@/services/failures';
import { currentLanguage } from '@/state/locale';
import { createSignal, useSignal } from '@/state/signal';
import { colors, radii, shadows, sizes, spacing } from '@/theme';

import { Icon, type IconName } from './Icon';
import { ScreenOffset } from './screenOffset';
import { Tappable } from './Tappable';
import { Text } from './Text';

interface ToastOptions {
  icon?: IconName;
  action?: { label: string; onPress(): void };
}

type ToastContent = ToastOptions & { message: string };

/** A toast hangs below the header, which keeps the title readable and the tools in reach. */
const HEADER_CLEARANCE = sizes.target + spacing.xxl;

const latest = createSignal<ToastContent | null>(null);
let hideTimer: ReturnType<typeof setTimeout> | undefined;
const hosts = createSignal<string[]>([]);
const waiting = new Map<string, ToastContent>();

function presentLatest(): void {
  if (latest.get()) Toast.show({});
}

/** Takes the place of the toast on screen. */
export function showToast(message: string, options: ToastOptions = {}): void {
  latest.set({ message, ...options });
  clearTimeout(hideTimer);
  hideTimer = setTimeout(hideToast, (options.action ? 8 : 4) * SECOND);
  presentLatest();
  AccessibilityInfo.announceForAccessibility(message);
}

/** For news that nobody asked for: it waits its turn, and replaces older news on its topic. */
export function queueToast(topic: string, message: string, options: ToastOptions): void {
  if (latest.get()) waiting.set(topic, { message, ...options });
  else showToast(message, options);
}

export function showFailure(error: unknown): void {
  showToast(currentLanguage().t(`failures.${failureCode(error)}`), { icon: 'alert-circle' });
}

export function hideToast(): void {
  clearTimeout(hideTimer);
  latest.set(null);
  const [next] = waiting;
  if (!next) return Toast.hide();
  const [topic, { message, ...options }] = next;
  waiting.delete(topic);
  showToast(message, options);
}

/** At sign-out: what waits may name a capsule, and an action has nowhere to lead. */
export function dropWaitingToasts(): void {
  waiting.clear();
  if (latest.get()?.action) hideToast();
}

function ToastPill({ hostId }: { hostId: string }): ReactNode {
  const content = useSignal(latest);
  const isOnTop = useSignal(hosts).at(-1) === hostId;
  if (!content || !isOnTop) return null;
  const { message, icon = 'checkmark-circle', action } = content;
  return (
    <View role="alert" style={styles.pill}>
      <View pointerEvents="none" style={styles.words}>
        <Icon name={icon} tone="onDark" />
        <Text tone="onDark" style={styles.message}>
          {message}
        </Text>
      </View>
      {action && (
        <Tappable
          style={styles.action}
          onPress={() => {
            hideToast();
            action.onPress();
          }}
        >
          <Text variant="label" tone="onDark">
            {action.label}
          </Text>
        </Tappable>
      )}
    </View>
  );
}

/** One at the root and one in each sheet: the last to mount shows the toasts. */
export function ToastHost(): ReactNode {
  const top = useSafeAreaInsets().top + use(ScreenOffset);
  const isStill = useReducedMotion();
  const hostId = useId();
  // A toast stays in view as a sheet opens over it, or closes under it.
  useEffect(() => {
    hosts.set([...hosts.get(), hostId]);
    presentLatest();
    return () => {
      hosts.set(hosts.get().filter((id) => id !== hostId));
      presentLatest();
    };
  }, [hostId]);
  return (
    <Toast
      type="pill"
      config={{ pill: ({ isVisible }) => isVisible && <ToastPill hostId={hostId} /> }}
      autoHide={false}
      swipeable={false}
      topOffset={top + HEADER_CLEARANCE}
      animationConfig={{ type: 'timing', duration: isStill ? 0 : 180 }}
    />
  );
}

const styles = StyleSheet.create({
  // Taps pass through to the screen beneath, except on the action.
  pill: {
    pointerEvents: 'box-none',
    maxWidth: '92%',
    minHeight: 52,
    flexDirection: 'row',
    alignItems: 'center',
    padding: spacing.xs,
    borderRadius: radii.panel,
    borderWidth: 1,
    borderColor: colors.controlOnDark,
    backgroundColor: colors.graphite,
    boxShadow: shadows.overlay,
  },
  words: {
    flexShrink: 1,
    maxWidth: sizes.column,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.sm,
    paddingHorizontal: spacing.md,
    paddingVertical: spacing.sm,
  },
  message: { flexShrink: 1, lineHeight: 20 },
  action: {
    minHeight: sizes.target,
    justifyContent: 'center',
    paddingHorizontal: spacing.lg,
    borderRadius: radii.pill,
    backgroundColor: colors.controlOnDark,
  },
});
