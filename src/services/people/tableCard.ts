import { escape } from 'es-toolkit/string';
import QRCode from 'qrcode';

import type { Locale } from '@/domain/model';
import { avatarColors, colors, fonts, washes } from '@/theme';

export interface TableCard {
  locale: Locale;
  eyebrow: string;
  title: string;
  message: string;
  link: string;
  pinLabel: string;
  pin: string;
  instruction: string;
}

const [, ROSE, , SKY] = avatarColors;

/** Four fit on A4 and on US Letter. Drawn as SVG, since printers leave backgrounds out. */
const ARTWORK = `<svg class="artwork" viewBox="0 0 94 126" aria-hidden="true">
  <g opacity=".6">
    <circle cx="2" cy="2" r="19" fill="${washes.cream}"/><circle cx="22" cy="-5" r="12" fill="${washes.pink}"/>
    <circle cx="94" cy="1" r="16" fill="${washes.lilac}"/><circle cx="-4" cy="94" r="12" fill="${washes.sage}"/>
    <circle cx="99" cy="84" r="14" fill="${washes.blue}"/><circle cx="92" cy="103" r="5" fill="${washes.pink}"/>
  </g>
  <g transform="translate(38 3.5) scale(.16)" stroke="#FFF">
    <rect x="18" y="22" width="46" height="56" rx="9" fill="${SKY}" stroke-width="4" transform="rotate(-12 41 50)"/>
    <rect x="48" y="22" width="46" height="56" rx="9" fill="${ROSE}" stroke-width="4" transform="rotate(10 71 50)"/>
    <circle cx="56" cy="76" r="20" fill="${colors.graphite}" stroke="none"/>
    <path d="M50 67h12c0 6-6 6-6 9s6 3 6 9H50c0-6 6-6 6-9s-6-3-6-9z" fill="#FFF" stroke-width="2" stroke-linejoin="round"/>
  </g>
</svg>`;

const STYLE = `<style>
  .sheet { width: 188mm; margin: auto; display: flex; flex-wrap: wrap; justify-content: center }
  .card {
    position: relative; box-sizing: border-box; width: 94mm; height: 126mm; padding: 20mm 7mm 6mm;
    display: flex; flex-direction: column; align-items: center; overflow: hidden; break-inside: avoid;
    border: .2mm dashed #CFCBD4; color: ${colors.graphite}; text-align: center; overflow-wrap: anywhere;
    font: 9.5pt/1.3 ${fonts.regular}, system-ui, sans-serif;
  }
  .card > * { position: relative }
  .card > .artwork { position: absolute; top: 0; left: 0; width: 100%; height: 100% }
  .words { flex: 1; min-height: 0; display: flex; flex-direction: column; justify-content: center; gap: 1.5mm }
  h1, p { margin: 0 }
  h1, b, .small { font-family: ${fonts.semibold}, system-ui, sans-serif; font-weight: 600; font-synthesis: none }
  h1 { line-height: 1.12; letter-spacing: -.025em }
  .small { font-size: 7pt; letter-spacing: .14em; text-transform: uppercase }
  .qr, .qr svg { flex: none; display: block; width: 44mm; height: 44mm }
  .pin { margin-bottom: 1mm }
  .pin b { margin-left: 2mm; font-size: 22pt; letter-spacing: .18em; vertical-align: -1.6mm }
</style>`;

/** Longer words are set smaller, so that the QR code keeps its size. */
function pointSize(
  text: string,
  { largest, roomFor }: { largest: number; roomFor: number },
): string {
  return `font-size: ${Math.min(largest, largest * Math.sqrt(roomFor / text.length)).toFixed(1)}pt`;
}

/** A page of cards to cut apart, for `printPage`. */
export async function tableCardPage(card: TableCard, copies: number): Promise<string> {
  const qrCode = await QRCode.toString(card.link, { type: 'svg', errorCorrectionLevel: 'M' });
  const markup = `<section class="card">${ARTWORK}
    <div class="words">
      <p class="small">${escape(card.eyebrow)}</p>
      <h1 dir="auto" style="${pointSize(card.title, { largest: 20, roomFor: 24 })}">${escape(card.title)}</h1>
      <p dir="auto" style="${pointSize(card.message, { largest: 10.5, roomFor: 130 })}">${escape(card.message)}</p>
    </div>
    <div class="qr">${qrCode}</div>
    <p class="pin"><span class="small">${escape(card.pinLabel)}</span> <b>${escape(card.pin)}</b></p>
    <p>${escape(card.instruction)}</p>
  </section>`;
  return `${STYLE}<div class="sheet" lang="${card.locale}">${markup.repeat(copies)}</div>`;
}
