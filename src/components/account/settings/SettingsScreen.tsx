import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { Platform } from 'react-native';

import { Avatar, confirm, Dock, Row, RowGroup, Screen, showFailure, Text } from '@/components/kit';
import { NotificationsRow } from '@/components/notices/NotificationsRow';
import { WifiHoldRow } from '@/components/queue/WifiHoldRow';
import { LANGUAGE_NAMES } from '@/i18n/languageNames';
import { useAccountActions } from '@/state/account/accountActions';
import { useSession } from '@/state/hooks';
import { useLocale, useT } from '@/state/locale';

import { DeletionNotice } from '../deletion/DeletionNotice';
import { OldPhraseSheet } from '../keys/OldPhraseSheet';
import { LanguageSheet } from '../LanguageSheet';
import { BlockedSheet } from './BlockedSheet';
import { DevicesSheet } from './DevicesSheet';
import { NameSheet } from './NameSheet';
import { PasswordSheet } from './PasswordSheet';
import { PhraseSheet } from './PhraseSheet';

const SHEETS = {
  name: NameSheet,
  language: LanguageSheet,
  phrase: PhraseSheet,
  oldPhrase: OldPhraseSheet,
  blocked: BlockedSheet,
  password: PasswordSheet,
  devices: DevicesSheet,
};

export function SettingsScreen(): ReactNode {
  const t = useT();
  const locale = useLocale();
  const { status, account } = useSession();
  const { countUnsent, signOut } = useAccountActions();
  const [sheet, setSheet] = useState<keyof typeof SHEETS>();
  const OpenSheet = sheet && SHEETS[sheet];
  if (!account) return null;
  const isGuest = status === 'guest';

  async function offerSignOut(): Promise<void> {
    const count = await countUnsent();
    const isDanger = isGuest || count > 0;
    const erasure = t(isGuest ? 'account.signOut.guest' : 'account.signOut.message');
    const isConfirmed = await confirm({
      title: t('account.signOut.title'),
      message: count > 0 ? `${t('account.signOut.unsent', { count })}\n\n${erasure}` : erasure,
      confirmLabel: t(isDanger ? 'account.signOut.anyway' : 'account.signOut.action'),
      isDanger,
    });
    if (isConfirmed) await signOut();
  }

  return (
    <Screen
      eyebrow={t('common.appName')}
      title={t('common.settings')}
      back={isGuest}
      floating={!isGuest && <Dock current="settings" />}
    >
      <DeletionNotice />
      <RowGroup>
        <Row
          leading={<Avatar person={account} size={52} />}
          title={account.displayName}
          detail={account.email ?? undefined}
          accessibilityHint={t('account.settings.changeName')}
          onPress={() => setSheet('name')}
        />
      </RowGroup>
      <RowGroup title={t('account.settings.general')}>
        <Row
          icon="globe-outline"
          title={t('account.language')}
          detail={LANGUAGE_NAMES[locale]}
          onPress={() => setSheet('language')}
        />
        <NotificationsRow />
        {Platform.OS !== 'web' && <WifiHoldRow />}
      </RowGroup>
      <RowGroup title={t('account.settings.privacy')}>
        {isGuest ? (
          <Row
            icon="key-outline"
            title={t('account.keepPlace.title')}
            onPress={() => router.navigate('/keep-place')}
          />
        ) : (
          <Row
            icon="key-outline"
            title={t('account.phrase.label')}
            detail={t('account.settings.phraseDetail')}
            onPress={() => setSheet('phrase')}
          />
        )}
        {account.keysReplacedAt !== null && (
          <Row
            icon="arrow-undo-outline"
            title={t('account.oldPhrase.title')}
            onPress={() => setSheet('oldPhrase')}
          />
        )}
        <Row
          icon="ban-outline"
          title={t('account.blocked.title')}
          onPress={() => setSheet('blocked')}
        />
      </RowGroup>
      <RowGroup title={t('account.settings.account')}>
        {account.email !== null && (
          <Row
            icon="lock-closed-outline"
            title={t('account.changePassword.title')}
            onPress={() => setSheet('password')}
          />
        )}
        {account.email !== null && (
          <Row
            icon="phone-portrait-outline"
            title={t('account.devices.title')}
            onPress={() => setSheet('devices')}
          />
        )}
        <Row
          icon="log-out-outline"
          title={t('account.signOut.action')}
          trailing={null}
          onPress={() => offerSignOut().catch(showFailure)}
        />
        <Row
          isDanger
          icon="trash-outline"
          title={t('account.deletion.title')}
          onPress={() => router.push('/delete-account')}
        />
      </RowGroup>
      <Text variant="caption" tone="tertiary" isCentered>
        {t('account.settings.promise')}
      </Text>

      {OpenSheet && <OpenSheet onClose={() => setSheet(undefined)} />}
    </Screen>
  );
}
