import { EventEmitter } from 'eventemitter3';
import { useIsFocused } from 'expo-router';
import { NavigationContext } from 'expo-router/react-navigation';
import { type ReactNode, use, useEffect, useId, useState } from 'react';
import { AccessibilityInfo, StyleSheet, View, type ViewProps } from 'react-native';
import Toast from 'react-native-toast-message';

import { SECOND } from '@/domain/time';
import { useReducedMotion } from '@/platform/kit/reducedMotion';
import { failureCode } from '@/services/failures';
import { currentLanguage } from '@/state/locale';
import { useObserved } from '@/state/useObserved';
import { colors, radii, shadows, sizes, spacing } from '@/theme';

import { Icon, type IconName } from './Icon';
import { Tappable } from './Tappable';
import { Text } from './Text';

interface ToastOptions {
  icon?: IconName;
  action?: { label: string; onPress(): void };
}

type ToastContent = ToastOptions & { message: string };

const PILL_HEIGHT = 52;

const toasts = Object.assign(new EventEmitter<{ changed: [] }>(), {
  latest: null as ToastContent | null,
  hostIds: [] as string[],
});
const waiting = new Map<string, ToastContent>();
let hideTimer: ReturnType<typeof setTimeout> | undefined;

function update(change: Partial<Pick<typeof toasts, 'latest' | 'hostIds'>>): void {
  Object.assign(toasts, change).emit('changed');
  if (toasts.latest) Toast.show({});
  else Toast.hide();
}

/** Takes the place of the toast on screen. */
export function showToast(message: string, options: ToastOptions = {}): void {
  update({ latest: { message, ...options } });
  clearTimeout(hideTimer);
  hideTimer = setTimeout(hideToast, (options.action ? 8 : 4) * SECOND);
  AccessibilityInfo.announceForAccessibility(message);
}

/** For news that nobody asked for: it waits its turn, and replaces older news on its topic. */
export function queueToast(topic: string, message: string, options: ToastOptions): void {
  if (toasts.latest) waiting.set(topic, { message, ...options });
  else showToast(message, options);
}

export function showFailure(error: unknown): void {
  showToast(currentLanguage().t(`failures.${failureCode(error)}`), { icon: 'alert-circle' });
}

export function hideToast(): void {
  clearTimeout(hideTimer);
  const [next] = waiting;
  if (!next) return update({ latest: null });
  const [topic, { message, ...options }] = next;
  waiting.delete(topic);
  showToast(message, options);
}

/** At sign-out: what waits may name a capsule, and an action has nowhere to lead. */
export function dropWaitingToasts(): void {
  waiting.clear();
  if (toasts.latest?.action) hideToast();
}

function ToastPill({
  content,
  onLayout,
}: { content: ToastContent } & Pick<ViewProps, 'onLayout'>): ReactNode {
  const { message, icon = 'checkmark-circle', action } = content;
  return (
    <View role="alert" onLayout={onLayout} style={styles.pill}>
      <View style={styles.words}>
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

interface ToastHostProps {
  /** Room to leave under a toast, for what floats there. */
  clearance?: number;
}

/**
 * Takes room of its own while there is a toast, so that it covers nothing. Each sheet has one, and
 * the screen in front: the last to mount shows the toasts.
 */
export function ToastHost({ clearance = 0 }: ToastHostProps): ReactNode {
  const isStill = useReducedMotion();
  const hostId = useId();
  const content = useObserved(toasts, () =>
    toasts.hostIds.at(-1) === hostId ? toasts.latest : null,
  );
  const [height, setHeight] = useState(PILL_HEIGHT);
  // A toast stays in view as a sheet opens over it, or closes under it.
  useEffect(() => {
    update({ hostIds: [...toasts.hostIds, hostId] });
    return () => update({ hostIds: toasts.hostIds.filter((id) => id !== hostId) });
  }, [hostId]);

  const pill = content && (
    <ToastPill
      content={content}
      onLayout={({ nativeEvent }) => setHeight(nativeEvent.layout.height)}
    />
  );
  return (
    <View style={[styles.room, content && { height: height + 2 * spacing.sm + clearance }]}>
      <Toast
        type="pill"
        config={{ pill: () => pill }}
        autoHide={false}
        swipeable={false}
        topOffset={spacing.sm}
        animationConfig={{ type: 'timing', duration: isStill ? 0 : 180 }}
      />
    </View>
  );
}

/** Also for a screen outside the router, such as the one after a crash. */
export function ScreenToastHost(props: ToastHostProps): ReactNode {
  return use(NavigationContext) ? <HostWhileInFront {...props} /> : <ToastHost {...props} />;
}

function HostWhileInFront(props: ToastHostProps): ReactNode {
  return useIsFocused() && <ToastHost {...props} />;
}

const styles = StyleSheet.create({
  room: { alignSelf: 'stretch', zIndex: 1, pointerEvents: 'box-none' },
  pill: {
    maxWidth: '92%',
    minHeight: PILL_HEIGHT,
    flexDirection: 'row',
    alignItems: 'center',
    padding: spacing.xs,
    borderRadius: radii.panel,
    borderWidth: 1,
    borderColor: colors.controlOnDark,
    backgroundColor: colors.graphite,
    boxShadow: shadows.action,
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
