import type { ReactNode } from 'react';
import { Linking, Platform, StyleSheet, View } from 'react-native';

import { isRefusal } from '@/domain/refusals';
import { MINUTE } from '@/domain/time';
import { failureCode } from '@/services/failures';
import { useFormat, useT } from '@/state/locale';
import { radii, spacing, type StatusTone, statusTones } from '@/theme';

import { Button } from './Button';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';

type NoticeTone = Exclude<StatusTone, 'dark'>;

const ICONS: Record<NoticeTone, IconName> = {
  neutral: 'information-circle-outline',
  info: 'information-circle-outline',
  success: 'checkmark-circle-outline',
  warning: 'warning-outline',
  danger: 'alert-circle-outline',
};

interface NoticeAction {
  label: string;
  onPress(): void;
}

interface NoticeProps {
  message: string;
  title?: string;
  tone?: NoticeTone;
  icon?: IconName;
  action?: NoticeAction | NoticeAction[];
}

/** A message that stays in the flow of the screen. */
export function Notice({ message, title, tone = 'neutral', icon, action }: NoticeProps): ReactNode {
  const { fill, text } = statusTones[tone];
  return (
    <View
      role={tone === 'danger' ? 'alert' : undefined}
      aria-live={tone === 'danger' ? 'assertive' : undefined}
      style={[styles.notice, { backgroundColor: fill }]}
    >
      <Icon name={icon ?? ICONS[tone]} tone={text} />
      <View style={styles.lines}>
        {title ? (
          <Text variant="label" tone={text}>
            {title}
          </Text>
        ) : null}
        <Text tone={text} style={styles.message}>
          {message}
        </Text>
        {action && (
          <View style={styles.actions}>
            {[action].flat().map((each) => (
              <Button key={each.label} variant="soft" isCompact {...each} style={styles.action} />
            ))}
          </View>
        )}
      </View>
    </View>
  );
}

/** Why the last action failed; nothing while there is no error. */
export function FailureNotice({ error }: { error: unknown }): ReactNode {
  const t = useT();
  const format = useFormat();
  if (!error) return null;
  const waitMs = isRefusal(error, 'rate_limited') && error.retryAfterMs;
  const message = waitMs
    ? t('hosting.tryAgain', { when: format.timeUntil(Math.ceil(waitMs / MINUTE) * MINUTE) })
    : t(`failures.${failureCode(error)}`);
  return <Notice tone="danger" message={message} />;
}

interface PermissionNoticeProps {
  permission: 'camera' | 'microphone' | 'photos' | 'notifications';
}

/** A page cannot open its browser's settings, so there it says where they are. */
export function PermissionNotice({ permission }: PermissionNoticeProps): ReactNode {
  const t = useT();
  const isBrowser = Platform.OS === 'web';
  const openSettings = {
    label: t('common.permission.openSettings'),
    onPress: () => void Linking.openSettings(),
  };
  return (
    <Notice
      tone="warning"
      icon="lock-closed-outline"
      title={t(`common.permission.${permission}`)}
      message={t(isBrowser ? 'common.permission.inBrowser' : 'common.permission.inSettings')}
      action={isBrowser ? undefined : openSettings}
    />
  );
}

const styles = StyleSheet.create({
  notice: {
    flexDirection: 'row',
    alignItems: 'flex-start',
    gap: spacing.sm + 2,
    padding: spacing.md + 2,
    borderRadius: radii.control,
  },
  lines: { flex: 1, gap: 2 },
  message: { lineHeight: 20 },
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm, marginTop: spacing.sm },
  action: { maxWidth: '100%' },
});
