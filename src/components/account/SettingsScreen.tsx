import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { Avatar, confirm, Dock, Row, RowGroup, Screen, showFailure, Text } from '@/components/kit';
import { NotificationsRow } from '@/components/notices/NotificationsRow';
import { LANGUAGE_NAMES } from '@/i18n/languageNames';
import type { Translate } from '@/i18n/translator';
import { leaveOnPurpose } from '@/state/account/departure';
import { getClient } from '@/state/client';
import { useSession } from '@/state/hooks';
import { useLocale, useT } from '@/state/locale';

import { BlockedSheet } from './BlockedSheet';
import { LanguageSheet } from './LanguageSheet';
import { NameSheet } from './NameSheet';
import { PhraseSheet } from './PhraseSheet';
import { countUnsent } from './unsent';

async function offerSignOut(t: Translate): Promise<void> {
  const count = await countUnsent();
  const erasure = t('account.signOut.message');
  const isConfirmed = await confirm({
    title: t('account.signOut.title'),
    message: count > 0 ? `${t('account.signOut.unsent', { count })}\n\n${erasure}` : erasure,
    confirmLabel: t(count > 0 ? 'account.signOut.anyway' : 'account.signOut.action'),
    isDanger: count > 0,
  });
  if (isConfirmed) await leaveOnPurpose(() => getClient().account.signOut());
}

export function SettingsScreen(): ReactNode {
  const t = useT();
  const locale = useLocale();
  const { account } = useSession();
  const [sheet, setSheet] = useState<'name' | 'language' | 'phrase' | 'blocked'>();
  const close = (): void => setSheet(undefined);
  if (!account) return null;

  return (
    <Screen
      eyebrow={t('common.appName')}
      title={t('common.settings')}
      floating={<Dock current="settings" />}
    >
      <RowGroup>
        <Row
          leading={<Avatar person={account} size={52} />}
          title={account.displayName}
          detail={account.email}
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
      </RowGroup>
      <RowGroup title={t('account.settings.privacy')}>
        <Row
          icon="key-outline"
          title={t('account.phrase.label')}
          detail={t('account.settings.phraseDetail')}
          onPress={() => setSheet('phrase')}
        />
        <Row
          icon="ban-outline"
          title={t('account.blocked.title')}
          onPress={() => setSheet('blocked')}
        />
      </RowGroup>
      <RowGroup title={t('account.settings.account')}>
        <Row
          icon="log-out-outline"
          title={t('account.signOut.action')}
          trailing={null}
          onPress={() => offerSignOut(t).catch(showFailure)}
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

      {sheet === 'name' && <NameSheet displayName={account.displayName} onClose={close} />}
      {sheet === 'language' && (
        <LanguageSheet
          onChoose={(chosen) => getClient().account.update({ locale: chosen })}
          onClose={close}
        />
      )}
      {sheet === 'phrase' && <PhraseSheet onClose={close} />}
      {sheet === 'blocked' && <BlockedSheet onClose={close} />}
    </Screen>
  );
}
