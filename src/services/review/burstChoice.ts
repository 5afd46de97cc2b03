import { isUndecided, statusOf } from '@/domain/rules/review';

import type { DecryptedMemory } from '../memories/memories';
import { bestShot, groupBursts } from './bursts';
import type { Move } from './moves';

/** Photos that look alike, none of them left out by an owner and at least one undecided. */
export interface Burst {
  id: string;
  shots: DecryptedMemory[];
}

export function contentHashOf({ details }: DecryptedMemory): string | undefined {
  return details?.content.kind === 'photo' ? details.content.contentHash : undefined;
}

/** Only this device can find bursts. A decision moves no photo to another, so it needs no new search. */
export class BurstFinder {
  private revisions = new Map<string, number>();
  private groups: string[][] = [];

  find(memories: DecryptedMemory[]): Burst[] {
    // Nobody else sees a surprise before the opening, so it is no reason to drop their shot.
    const photos = memories.filter((memory) => contentHashOf(memory) && !memory.isSurprise);
    if (photos.some(({ id, revision }) => this.revisions.get(id) !== revision)) {
      this.revisions = new Map(photos.map(({ id, revision }) => [id, revision]));
      this.groups = groupBursts(photos).map((shots) => shots.map(({ id }) => id));
    }
    if (this.groups.length === 0) return [];
    const byId = new Map(photos.map((photo) => [photo.id, photo]));
    return this.groups.flatMap((ids) => {
      const shots = ids.flatMap((id) => byId.get(id) ?? []);
      const isOpen = shots.length > 1 && shots.some((shot) => isUndecided(statusOf(shot)));
      return isOpen ? { id: ids[0] ?? '', shots } : [];
    });
  }
}

/** What an owner has approved stays, unless it is unmarked by hand. */
export function suggestedIds({ shots }: Burst): string[] {
  const approved = shots.filter(({ review }) => review === 'approved');
  return (approved.length > 0 ? approved : [bestShot(shots)]).map(({ id }) => id);
}

/** None where the shots are equally sharp, as identical copies are, or were never measured. */
export function sharpestId({ shots }: Burst): string | undefined {
  const figures = shots.map(
    ({ details }) => details?.content.kind === 'photo' && details.content.likeness?.sharpness,
  );
  return new Set(figures).size > 1 ? bestShot(shots).id : undefined;
}

/** Approves these shots and leaves out the rest, provided that these can be kept. */
export function keepOnly({ shots }: Burst, keptIds: string[]): Move[] {
  return shots.map((seen) =>
    keptIds.includes(seen.id) ? { seen, to: 'approved' } : { seen, to: 'left_out', needs: keptIds },
  );
}
