/** No script stacks more than this, and neither does a flag's emoji. */
const LONG_STACK = /([\p{Mn}\p{Me}\p{Cf}]{6})[\p{Mn}\p{Me}\p{Cf}]+/gu;
const REPEATED_MARK = /(\p{Mn})\1{2,}/gu;
const ACCENT =
  '[\\u0300-\\u036f\\u0483-\\u0489\\u1ab0-\\u1aff\\u1dc0-\\u1dff\\u20d0-\\u20ff\\ufe20-\\ufe2f]';
const STACKED_ACCENTS = new RegExp(`(${ACCENT}{3})${ACCENT}+`, 'g');
/** Embeddings, overrides and isolates, which would reach into the sentence around a name. */
const DIRECTION_CONTROLS = /[\u202a-\u202e\u2066-\u2069]/g;
const VISIBLE = /[^\s\p{Cf}\p{Mn}\u115f\u1160\u2800\u3164\uffa0]/u;
const RIGHT_TO_LEFT = /[\u0590-\u08ff\ufb1d-\ufdff\ufe70-\ufefc]/;

/** Hundreds of marks on one letter draw over other rows, and thousands stall the screen. */
export function withoutStackedMarks(text: string): string {
  return text
    .replace(LONG_STACK, '$1')
    .replace(REPEATED_MARK, '$1$1')
    .replace(STACKED_ACCENTS, '$1');
}

/** A name, title or place that is safe inside a sentence. Empty if nothing of it can be seen. */
export function legibleLine(text: string): string {
  const line = withoutStackedMarks(text.replace(DIRECTION_CONTROLS, '')).trim();
  return VISIBLE.test(line) ? line : '';
}

/** By its first letter, as Unicode has it. */
export function directionOf(text: string): 'ltr' | 'rtl' {
  return RIGHT_TO_LEFT.test(/\p{L}/u.exec(text)?.[0] ?? '') ? 'rtl' : 'ltr';
}

/** Keeps an Arabic or Hebrew name from turning our sentence round with it. */
export function isolated(text: string): string {
  return RIGHT_TO_LEFT.test(text) ? `\u200e\u2068${text}\u2069` : text;
}
