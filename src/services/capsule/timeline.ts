import type { ActivityEvent } from '@/domain/api/capsules';
import type { Page } from '@/domain/api/route';
import type { ActivityType } from '@/domain/model';
import { toLocalDay } from '@/domain/time';

/**
 * The server records a fade as a leaving-out by nobody, and a removal or an erasure as a leaving
 * or a deletion by another.
 */
export type Happening = ActivityType | 'faded' | 'removed' | 'erased';

export interface TimelineEntry {
  /** The latest of the events that it stands for. */
  event: ActivityEvent;
  happening: Happening;
  count: number;
  day: string;
  startsDay: boolean;
}

const COUNTED = new Set<Happening>([
  'invited',
  'memory_added',
  'approved',
  'left_out',
  'faded',
  'deleted',
  'erased',
]);

function happeningOf({ type, actor, subject }: ActivityEvent): Happening {
  if (type === 'left_out' && !actor) return 'faded';
  const isByAnother = actor && actor.id !== subject?.id;
  if (type === 'deleted' && isByAnother) return 'erased';
  return type === 'left' && isByAnother ? 'removed' : type;
}

function isAlike(one: ActivityEvent, other: ActivityEvent): boolean {
  return (
    one.type === other.type &&
    one.actor?.id === other.actor?.id &&
    one.subject?.id === other.subject?.id &&
    one.memoryKind === other.memoryKind &&
    one.role === other.role
  );
}

/** Folds a run of like events on one day into one entry, so that 50 photos take one line. */
export function toTimeline(events: readonly ActivityEvent[]): TimelineEntry[] {
  const entries: TimelineEntry[] = [];
  for (const event of events) {
    const previous = entries.at(-1);
    const happening = happeningOf(event);
    const day = toLocalDay(new Date(event.at));
    if (previous?.day === day && COUNTED.has(happening) && isAlike(previous.event, event)) {
      previous.count += 1;
    } else {
      entries.push({ event, happening, count: 1, day, startsDay: previous?.day !== day });
    }
  }
  return entries;
}

/** The lines whose counts are certain: a page may end in the middle of the last one. */
export function wholeEntries(pages: readonly Page<ActivityEvent>[]): TimelineEntry[] {
  const entries = toTimeline(pages.flatMap(({ items }) => items));
  return pages.at(-1)?.nextCursor ? entries.slice(0, -1) : entries;
}

/** Reads on until a run of like events has ended, so that each page adds a whole line. */
export async function readPastRun(
  readPage: (cursor?: string) => Promise<Page<ActivityEvent>>,
  from?: string,
): Promise<Page<ActivityEvent>> {
  let page = await readPage(from);
  const items = [...page.items];
  while (page.nextCursor && toTimeline([...items.slice(0, 1), ...page.items]).length < 2) {
    page = await readPage(page.nextCursor);
    items.push(...page.items);
  }
  return { items, nextCursor: page.nextCursor };
}
