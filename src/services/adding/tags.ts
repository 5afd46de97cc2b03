import { union } from 'es-toolkit/array';
import { z } from 'zod';

import { type Person, person } from '@/domain/model';
import { distinctNames, searchable } from '@/domain/tags';

import type { Vault } from '../device/vault';
import type { MemoryService } from '../memories/memories';
import type { PeopleService } from '../people/people';

const NAMES_RECORD = 'drafts/names';
const NAMES_KEPT = 100;
/** Enough to find how the other parent spells the baby's name. */
const MEMORIES_SEARCHED = 30;

const membersRecord = (capsuleId: string): string => `drafts/members/${capsuleId}`;

/** These records are only copies, so one that is damaged or does not fit stops nothing. */
const ignore = (): null => null;

/** Who can be tagged. */
export interface Taggable {
  members: readonly Person[];
  /** False while only the first few are known, as offline on a device that never saw the list. */
  hasAllMembers: boolean;
  /** Of people with no account who were tagged before. */
  names: readonly string[];
}

interface Tags {
  taggedUserIds: string[];
  taggedNames: string[];
}

/** "Mia, Opa Jan" is two people. */
export function namesIn(typed: string): string[] {
  return typed.split(/[,;]/).flatMap((name) => name.trim().replace(/\s+/g, ' ') || []);
}

/** A member's name tags that member. Typed once more, it is the child who was named after them. */
export function withTypedNames(
  { taggedUserIds, taggedNames, typedName }: Tags & { typedName: string },
  members: readonly Person[],
): Tags {
  const untagged = members.filter(({ id }) => !taggedUserIds.includes(id));
  const memberNamed = (name: string): Person | undefined =>
    untagged.find(({ displayName }) => searchable(displayName ?? '') === searchable(name));
  const names = namesIn(typedName);
  return {
    taggedUserIds: union(
      taggedUserIds,
      names.flatMap((name) => memberNamed(name)?.id ?? []),
    ),
    taggedNames: distinctNames([...taggedNames, ...names.filter((name) => !memberNamed(name))]),
  };
}

type Records = Pick<Vault, 'read' | 'write'>;

/** The members as this device last saw them, for tagging offline. */
export function rememberedMembers(vault: Records, capsuleId: string): Promise<Person[] | null> {
  return vault.read(membersRecord(capsuleId), z.array(person)).catch(ignore);
}

export async function fetchMembers(
  vault: Records,
  people: Pick<PeopleService, 'memberships'>,
  capsuleId: string,
): Promise<Person[]> {
  const memberships = await people.memberships(capsuleId);
  const members = memberships.flatMap(({ status, person }) => (status === 'active' ? person : []));
  await vault.write(membersRecord(capsuleId), members).catch(ignore);
  return members;
}

/** The names that were typed on this device, the latest first. */
export async function rememberedNames(vault: Records): Promise<string[]> {
  return (await vault.read(NAMES_RECORD, z.array(z.string())).catch(ignore)) ?? [];
}

export async function rememberNames(vault: Records, names: string[]): Promise<void> {
  if (names.length === 0) return;
  const all = distinctNames([...names, ...(await rememberedNames(vault))]);
  await vault.write(NAMES_RECORD, all.slice(0, NAMES_KEPT)).catch(ignore);
}

/** The names on the latest memories that this person may see. They are never stored. */
export async function namesInCapsule(
  memories: Pick<MemoryService, 'page'>,
  capsuleId: string,
): Promise<string[]> {
  const { items } = await memories.page(capsuleId, { limit: MEMORIES_SEARCHED });
  return distinctNames(items.flatMap(({ details }) => details?.taggedNames ?? []));
}
