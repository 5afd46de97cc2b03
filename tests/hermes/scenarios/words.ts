import { letterField, letterOpening } from '@/domain/letter';
import { LIMITS } from '@/domain/limits';
import { CAPSULE_STATES, LOCALES, REVIEW_STATES, ROLES } from '@/domain/model';
import { whyNotMoveOpening, whyNotOpenAt, whyNotSeal } from '@/domain/rules/capsule';
import { whyNotChangeRole } from '@/domain/rules/people';
import { isAccountedTo } from '@/domain/rules/visibility';
import { captionField, emailField, pinField, titleField } from '@/domain/text';
import { DAY, HOUR, toInstant } from '@/domain/time';
import { formatFor } from '@/i18n/format';
import { translatorFor } from '@/i18n/translator';
import { letterFromHtml } from '@/services/letter/fromHtml';
import { letterToHtml } from '@/services/letter/toHtml';

const verdict = (field, input) => {
  const { data, error } = field.safeParse(input);
  return error ? error.issues.map(({ message }) => message) : data;
};

export function rules() {
  const standings = ROLES.flatMap((role) => CAPSULE_STATES.map((state) => ({ role, state })));
  const family = '👨‍👩‍👧‍👦';
  return {
    standings: standings.map((access) => [
      whyNotSeal(access, 1),
      whyNotMoveOpening(access),
      whyNotChangeRole(access, { from: 'owner', to: 'viewer' }, { owners: 1 }),
      REVIEW_STATES.map((review) => isAccountedTo(access, { review, isOwn: false })),
    ]),
    opening: [-DAY, HOUR, DAY].map((opensAt) => [toInstant(opensAt), whyNotOpenAt(opensAt, 0)]),
    captions: [0, 1].map((over) =>
      verdict(captionField, family.repeat(LIMITS.captionCharacters + over)),
    ),
    titles: ['  Düğün 💍 ', '', 'a\nb'].map((title) => verdict(titleField, title)),
    emails: [' İPEK@Example.com', 'nobody'].map((email) => verdict(emailField, email)),
    pins: ['12 34', '١٢٣٤'].map((pin) => verdict(pinField, pin)),
  };
}

export function letters() {
  const read = letterFromHtml(
    '<h1>Sevgili &Ouml;zge &#x1F48C;</h1><p><b>Bold <i>and</i></b>&nbsp;&lt;plain&gt;</p>' +
      '<ol><li>één</li><li><u>deux</u></li></ol><img src="x"><script>1</script>',
  );
  const { letter } = read;
  return [read, letterToHtml(letter), letterOpening(letter, 14), verdict(letterField, letter)];
}

/** Sentences come from the catalogues; of dates and numbers only the calls are tried. */
export function sixLanguages() {
  return LOCALES.map((locale) => {
    const format = formatFor(locale, 'BE');
    const byIntl = [
      ...[format.date, format.shortDate, format.time, format.dateTime].map((write) => write(DAY)),
      ...[format.bytes, format.number].map((write) => write(5e6)),
      format.calendarDay('2027-01-06'),
    ];
    return [
      translatorFor(locale)('notices.named.opened', { title: 'Düğün $& 💍' }),
      [0, DAY, 12.2 * DAY].flatMap((ms) => [format.countdown(ms), format.timeAgo(ms)]),
      format.list(['Ada', 'Bo', 'Cem']),
      format.upperCase('iyi straße'),
      byIntl.map((text) => /\d/.test(text)),
    ];
  });
}
