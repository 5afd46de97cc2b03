import type { z } from 'zod';

import { Refusal } from '@/domain/refusals';

type Container = Record<PropertyKey, unknown>;

const containersAlong = (body: unknown, path: PropertyKey[]): unknown[] =>
  path.reduce<unknown[]>((found, key) => [...found, (found.at(-1) as Container)?.[key]], [body]);

/** Removes what the issues point at: a field, or the innermost list item around the place. */
function removeUnknown(body: unknown, issues: z.core.$ZodIssue[]): void {
  const unknownItems = new Map<unknown[], Set<unknown>>();
  for (const issue of issues) {
    const containers = containersAlong(body, issue.path);
    if (issue.code === 'unrecognized_keys') {
      for (const key of issue.keys) delete (containers.at(-1) as Container)[key];
      continue;
    }
    const depth = issue.path.findLastIndex((key) => typeof key === 'number');
    const list = containers[depth];
    if (!Array.isArray(list)) continue;
    unknownItems.set(list, (unknownItems.get(list) ?? new Set()).add(issue.path[depth]));
  }
  for (const [list, places] of unknownItems) {
    list.splice(0, list.length, ...list.filter((_, place) => !places.has(place)));
  }
}

/**
 * Phones update late, so a newer server's parts, fields, notices and events are passed over.
 * An answer that makes no sense even without them needs a newer app.
 */
export function readAnswer<Answer>(contract: z.ZodType<Answer>, body: unknown): Answer {
  const whole = contract.safeParse(body);
  if (whole.success) return whole.data;
  removeUnknown(body, whole.error.issues);
  const known = contract.safeParse(body);
  if (!known.success) throw new Refusal('app_too_old');
  return known.data;
}
