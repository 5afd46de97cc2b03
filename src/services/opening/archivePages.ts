import { groupBy, uniqBy } from 'es-toolkit/array';
import { escape } from 'es-toolkit/string';

import type { ContentOf } from '@/domain/details';
import type { Locale } from '@/domain/model';
import { knownDate } from '@/domain/takenAt';
import type { Format } from '@/i18n/format';
import type { Translate } from '@/i18n/translator';
import { colors, radii } from '@/theme';

import { letterToHtml } from '../letter/toHtml';
import { isLacking, type KeptMemory, PAGE_FOLDER, type PageStationery } from './keptMemory';

export interface PageLook {
  locale: Locale;
  t: Translate;
  format: Format;
  stationeryOf(id: string): PageStationery;
}

const STYLES = `
body { max-width: 860px; margin: 0 auto; padding: 24px 16px 64px; background: ${colors.paper};
  color: ${colors.text}; font: 17px/1.5 system-ui, sans-serif; overflow-wrap: anywhere }
h1, h2, p, li { unicode-bidi: plaintext }
section > h2 { margin: 56px 0 16px }
figure { margin: 0 0 40px }
img, video { display: block; max-width: 100%; height: auto; border-radius: ${radii.field}px }
audio { width: 100% }
figcaption p { margin: 8px 0 0; overflow: hidden; white-space: pre-wrap }
.facts { color: ${colors.textSecondary}; font-size: 15px }
.lacking { padding: 4px 20px; border-radius: ${radii.field}px; background: ${colors.warningWash}; color: ${colors.warning} }
.letter { max-width: 680px; overflow: hidden; border-radius: ${radii.field}px; font-size: 19px; line-height: 1.62;
  box-shadow: 0 1px 6px ${colors.hairline}; print-color-adjust: exact }
.letter svg { display: block; width: 100% }
.words { padding: 8px 7% }
.words * { margin-block: 0 }
.words h1 { font-size: 1.45em }
.words h2 { font-size: 1.18em }`;

const link = (path: string): string => escape(path.split('/').map(encodeURIComponent).join('/'));

function stationeryStyles({ id, paper, ink, family, fonts }: PageStationery, root: string): string {
  const faces = fonts.map(
    ({ fileName, isBold, isItalic }) =>
      `@font-face { font-family: ${family}; src: url("${root}${PAGE_FOLDER}/${fileName}"); ` +
      `font-weight: ${isBold ? 700 : 400}; font-style: ${isItalic ? 'italic' : 'normal'} }`,
  );
  return [
    ...faces,
    `.${id} { background: ${paper}; color: ${ink}; font-family: ${family}, serif }`,
  ].join('\n');
}

/** Every kind of paper that these memories are written on, once. */
export function stationeryIn(memories: KeptMemory[], look: PageLook): PageStationery[] {
  const ids = memories.flatMap(({ details }) =>
    details?.content.kind === 'letter' ? [details.content.stationeryId] : [],
  );
  return uniqBy([...new Set(ids)].map(look.stationeryOf), ({ id }) => id);
}

/** No script is needed, so none is allowed. */
function page(title: string, body: string, styles: string[], { locale }: PageLook): string {
  return `<!doctype html>
<html lang="${locale}">
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<meta http-equiv="Content-Security-Policy" content="script-src 'none'; object-src 'none'; base-uri 'none'">
<title>${escape(title)}</title>
<style>${[STYLES, ...styles].join('\n')}</style>
<main>
${body}
</main>
</html>
`;
}

function letter({ stationeryId, body }: ContentOf<'letter'>, look: PageLook): string {
  const { id, head, foot } = look.stationeryOf(stationeryId);
  const words = letterToHtml(body).replace(/^<html>|<\/html>$/g, '');
  return `<div class="letter ${id}">${head}<div class="words" dir="auto">${words}</div>${foot}</div>`;
}

/** "Photo from Gus, 20 June 2026: First dance" */
export function describeKept(
  { details, author, addedAt }: KeptMemory,
  { t, format }: Pick<PageLook, 't' | 'format'>,
): string {
  if (!details)
    return t('opening.archive.unreadable', { name: author, date: format.date(addedAt) });
  const what = `${t(`memory.from.${details.content.kind}`, { name: author })}, ${format.takenDate(details)}`;
  return details.caption ? `${what}: ${details.caption}` : what;
}

function shown({ details, author, file, playable, poster }: KeptMemory, look: PageLook): string {
  const content = details?.content;
  if (content?.kind === 'letter') return letter(content, look);
  const source = playable ?? file;
  if (!content || !source) return '';
  const label = escape(look.t(`memory.from.${content.kind}`, { name: author }));
  const player = `controls preload="none" src="${link(source)}" aria-label="${label}"`;
  if (content.kind === 'voice') return `<audio ${player}></audio>`;

  const { width, height } = content;
  // A tall picture fits the window, and has its room before it has loaded.
  const size = `width="${width}" height="${height}" style="width: ${Math.round((85 * width) / (height || 1))}vh"`;
  if (content.kind === 'video') {
    return `<video ${player} ${size} playsinline${poster ? ` poster="${link(poster)}"` : ''}></video>`;
  }
  return `<a href="${link(source)}"><img loading="lazy" src="${link(source)}" alt="${label}" ${size}></a>`;
}

function figure(memory: KeptMemory, look: PageLook): string {
  const { details, author, people, copy } = memory;
  const { t, format } = look;
  const facts = [
    author,
    details && format.takenDateTime(details),
    details?.placeName,
    people.length > 0 && t('opening.archive.with', { names: format.list(people) }),
    copy !== 'original' && t(`opening.archive.copy.${copy}`),
  ].flatMap((fact) => (fact ? [`<bdi>${escape(fact)}</bdi>`] : []));
  const caption = details?.caption ? `<p>${escape(details.caption)}</p>` : '';
  return `<figure>${shown(memory, look)}<figcaption>${caption}<p class="facts">${facts.join(' · ')}</p></figcaption></figure>`;
}

/** A letter by itself, one folder down from the root. */
export function letterPage(memory: KeptMemory, look: PageLook): string {
  const styles = stationeryIn([memory], look).map((paper) => stationeryStyles(paper, '../'));
  return page(describeKept(memory, look), figure(memory, look), styles, look);
}

export function indexPage(
  title: string,
  opensAt: string,
  memories: KeptMemory[],
  look: PageLook,
): string {
  const { t, format } = look;
  const lacking = memories
    .filter(isLacking)
    .map((memory) => `<li>${escape(describeKept(memory, look))}</li>`);
  // The prefix keeps a bare year from being sorted first, as an object's numeric keys are.
  const days = groupBy(memories, ({ details }) => `day ${details && knownDate(details)}`);
  const sections = Object.values(days).map((ofDay) => {
    const details = ofDay[0]?.details;
    if (!details) return '';
    const heading = escape(format.takenDate({ ...details, isApproximate: false }));
    return `<section><h2>${heading}</h2>\n${ofDay.map((memory) => figure(memory, look)).join('\n')}\n</section>`;
  });
  const body = [
    `<h1>${escape(title)}</h1>`,
    `<p class="facts">${escape(t('opening.archive.opened', { date: format.date(opensAt) }))}</p>`,
    lacking.length > 0 &&
      `<div class="lacking"><p>${escape(t('opening.archive.lacking', { count: lacking.length }))}</p><ul>${lacking.join('')}</ul></div>`,
    ...sections,
  ];
  const styles = stationeryIn(memories, look).map((paper) => stationeryStyles(paper, ''));
  return page(title, body.filter(Boolean).join('\n'), styles, look);
}
