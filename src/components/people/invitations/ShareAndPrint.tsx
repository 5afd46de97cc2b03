import { type ReactNode, useState } from 'react';

import { Button, Field, showFailure } from '@/components/kit';
import { type Locale, LOCALES } from '@/domain/model';
import { type Format, formatFor } from '@/i18n/format';
import { LANGUAGE_NAMES } from '@/i18n/languageNames';
import type { Translate } from '@/i18n/translator';
import { printPage } from '@/platform/print/printPage';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { greetingText } from '@/services/join/greetingText';
import type { DecryptedInvitation } from '@/services/people/invitations';
import { tableCardPage } from '@/services/people/tableCard';
import { loadTranslator, useFormat, useLocale, useT } from '@/state/locale';

import { ButtonRow } from '../ButtonRow';
import { copyText, shareOrCopy } from '../passOn';
import { InvitationPanel } from './InvitationPanel';

const CARDS_ON_A_PAGE = 4;

interface ShareProps {
  capsule: DecryptedCapsule;
  invitation: DecryptedInvitation & { link: string; pin: string };
}

export function greetingOf(
  language: { t: Translate; format: Format },
  { opensAt }: DecryptedCapsule,
  { greeting, role }: DecryptedInvitation,
): { title: string; message: string } {
  if (!greeting) return { title: language.t('people.join.invited'), message: '' };
  return { title: greeting.title, message: greetingText(language, { greeting, role, opensAt }) };
}

async function print({ capsule, invitation }: ShareProps, locale: Locale): Promise<void> {
  const [t, format] = [await loadTranslator(locale), formatFor(locale)];
  const { link, pin, role, seats } = invitation;
  const card = {
    ...greetingOf({ t, format }, capsule, invitation),
    locale,
    link,
    pin,
    eyebrow: t('common.appName'),
    pinLabel: t('people.join.pin'),
    instruction: t(role === 'viewer' ? 'people.card.toView' : 'people.card.toAdd'),
  };
  await printPage(await tableCardPage(card, seats === null ? 1 : CARDS_ON_A_PAGE));
}

export function ShareAndPrint({ capsule, invitation }: ShareProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const ownLocale = useLocale();
  const [isPrinting, setIsPrinting] = useState(false);
  const { link, pin, seats } = invitation;

  function share(): void {
    const { title, message } = greetingOf({ t, format }, capsule, invitation);
    // One person's PIN is better sent apart from the link. A room's is on every table anyway.
    const pinLine = seats !== null && t('people.card.pinLine', { pin });
    void shareOrCopy('invitation', [title, message, link, pinLine].filter(Boolean).join('\n'));
  }

  function printIn(locale: Locale): void {
    setIsPrinting(false);
    print({ capsule, invitation }, locale).catch(showFailure);
  }

  if (isPrinting) {
    const languages = [...new Set([ownLocale, ...LOCALES])].map((locale) => ({
      label: LANGUAGE_NAMES[locale],
      onPress: () => printIn(locale),
    }));
    return (
      <>
        <Field label={t('people.card.language')}>
          <ButtonRow buttons={languages} />
        </Field>
        <Button
          variant="plain"
          isCompact
          label={t('common.cancel')}
          onPress={() => setIsPrinting(false)}
        />
      </>
    );
  }
  return (
    <>
      <InvitationPanel link={link} pin={pin} />
      <ButtonRow
        buttons={[
          {
            icon: 'copy-outline',
            label: t('people.invitations.copyLink'),
            onPress: () => copyText('link', link),
          },
          {
            icon: 'copy-outline',
            label: t('people.invitations.copyPin'),
            onPress: () => copyText('pin', pin),
          },
          {
            icon: 'share-outline',
            variant: 'graphite',
            label: t('people.card.share'),
            onPress: share,
          },
          {
            icon: 'print-outline',
            label: t('people.card.print'),
            onPress: () => setIsPrinting(true),
          },
        ]}
      />
    </>
  );
}
