import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { failureCode } from '@/services/failures';
import { useT } from '@/state/locale';
import { radii, spacing } from '@/theme';

import { Button, surfaces } from './Button';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';

interface EmptyStateProps {
  icon: IconName;
  title: string;
  message?: string;
  /** The buttons for what to do next. */
  children?: ReactNode;
}

export function EmptyState({ icon, title, message, children }: EmptyStateProps): ReactNode {
  return (
    <View style={styles.state}>
      <View style={[styles.medallion, surfaces.soft]}>
        <Icon name={icon} size={30} tone="secondary" />
      </View>
      <Text variant="cardTitle" role="heading" aria-level={2} isCentered>
        {title}
      </Text>
      {message ? (
        <Text tone="secondary" isCentered>
          {message}
        </Text>
      ) : null}
      {children ? <View style={styles.actions}>{children}</View> : null}
    </View>
  );
}

/** In place of content that could not be loaded. */
export function FailureState({ error, onRetry }: { error: unknown; onRetry?(): void }): ReactNode {
  const t = useT();
  const code = failureCode(error);
  const isOffline = code === 'offline';
  return (
    <EmptyState
      icon={isOffline ? 'cloud-offline-outline' : 'alert-circle-outline'}
      title={t(isOffline ? 'failures.offline' : 'common.loadFailed')}
      message={t(isOffline ? 'common.checkConnection' : `failures.${code}`)}
    >
      {onRetry && (
        <Button variant="soft" icon="refresh" label={t('common.retry')} onPress={onRetry} />
      )}
    </EmptyState>
  );
}

const styles = StyleSheet.create({
  state: {
    flexGrow: 1,
    width: '100%',
    maxWidth: 340,
    alignSelf: 'center',
    justifyContent: 'center',
    gap: spacing.sm,
    paddingVertical: spacing.xxl,
  },
  medallion: {
    width: 72,
    height: 72,
    alignSelf: 'center',
    alignItems: 'center',
    justifyContent: 'center',
    marginBottom: spacing.sm,
    borderRadius: radii.pill,
  },
  actions: { gap: spacing.md, marginTop: spacing.lg },
});
