import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { PermissionNotice, Row, showFailure } from '@/components/kit';
import { useT } from '@/state/locale';
import { askToNotify, useNotificationPermission } from '@/state/notices/notificationPermission';
import { spacing } from '@/theme';

export function NotificationsRow(): ReactNode {
  const t = useT();
  const permission = useNotificationPermission();
  const [isExplaining, setIsExplaining] = useState(false);
  const onPress = {
    undetermined: () => askToNotify().catch(showFailure),
    denied: () => setIsExplaining(!isExplaining),
    granted: undefined,
  }[permission ?? 'granted'];
  return (
    <>
      <Row
        icon="notifications-outline"
        title={t('notices.title')}
        detail={permission ? t(`notices.permission.${permission}`) : undefined}
        onPress={onPress}
      />
      {isExplaining && permission === 'denied' && (
        <View style={styles.denial}>
          <PermissionNotice permission="notifications" />
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({ denial: { padding: spacing.sm, paddingTop: 0 } });
