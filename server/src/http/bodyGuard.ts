import { LIMITS } from '@/domain/limits';
import type { MaybeRefusal } from '@/domain/refusals';

const MAX_DEPTH = 8;
/** A decision is an object of four fields, and a bulk review is the body with the most values. */
const MAX_VALUES = LIMITS.decisionsPerRequest * 6;

/**
 * Refuses what no contract allows, before a schema spends time listing its faults, and text that
 * PostgreSQL cannot store: NUL and half a surrogate pair.
 */
export function whyNotThisBody(body: unknown): MaybeRefusal {
  let level = [body];
  let seen = 0;
  for (let depth = 0; level.length > 0; depth++) {
    seen += level.length;
    if (seen > MAX_VALUES) return 'too_large';
    if (depth > MAX_DEPTH || level.some(isUnstorableText)) return 'invalid_request';
    level = level.flatMap((value) =>
      typeof value === 'object' && value !== null ? Object.values(value) : [],
    );
  }
  return null;
}

function isUnstorableText(value: unknown): boolean {
  return typeof value === 'string' && (value.includes('\0') || !value.isWellFormed());
}
