import { allPages } from '../api/apiClient';
import type { DecryptedCapsule } from '../capsule/capsules';
import { compareByTimeTaken } from '../memories/arrangement';
import type { DecryptedMemory, MemoryService } from '../memories/memories';
import type { PeopleService } from '../people/people';
import type { PageLook } from './archivePages';

export interface ArchiveContents {
  title: string;
  opensAt: string;
  /** In the order in which things happened. */
  memories: DecryptedMemory[];
  nameOf(userId: string): string;
}

/** Read afresh, so that an original that has only just arrived is among them. */
export async function readContents(
  services: { memories: MemoryService; people: PeopleService },
  { id, title, opensAt }: DecryptedCapsule,
  { t, format }: PageLook,
): Promise<ArchiveContents> {
  const [memories, memberships] = await Promise.all([
    allPages((query) => services.memories.page(id, query)),
    services.people.memberships(id),
  ]);
  const people = [
    ...memberships.map(({ person }) => person),
    ...memories.map(({ author }) => author),
  ];
  const byId = new Map(people.map((person) => [person.id, person]));
  return {
    title: title ?? t('capsule.untitled'),
    opensAt,
    memories: memories.sort(compareByTimeTaken),
    nameOf: (userId) => format.personName(byId.get(userId)),
  };
}
