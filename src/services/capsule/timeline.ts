import type { ActivityEvent } from '@/domain/api/capsules';
import type { ActivityType } from '@/domain/model';
import { toLocalDay } from '@/domain/time';

/** The server records a fade as a leaving-out by nobody, and a removal as a leaving by another. */
export type Happening = ActivityType | 'faded' | 'removed';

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
]);

function happeningOf({ type, actor, subject }: ActivityEvent): Happening {
  if (type === 'left_out' && !actor) return 'faded';
  return type === 'left' && actor && actor.id !== subject?.id ? 'removed' : type;
}

function isRepeat(one: ActivityEvent, other: ActivityEvent): boolean {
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
    if (previous?.day === day && COUNTED.has(happening) && isRepeat(previous.event, event)) {
      previous.count += 1;
    } else {
      entries.push({ event, happening, count: 1, day, startsDay: previous?.day !== day });
    }
  }
  return entries;
}
