import { Readable } from 'node:stream';

import { isRefusal } from '@/domain/refusals';

import { PART_HAS_ARRIVED } from '../memories/originals';
import type { Progress } from '../progress';
import type { ObjectBackend } from '../storage/localObjects';
import { checkedContent, type ObjectFacts } from '../storage/objectStore';
import type { Sql } from '../tables';

const PARALLEL_OBJECTS = 8;

export interface CommittedObject extends ObjectFacts {
  key: string;
  memoryId: string;
  capsuleId: string;
}

export interface Damage extends CommittedObject {
  failure: 'missing' | 'corrupt' | 'unreadable';
}

export interface Findings {
  objects: CommittedObject[];
  damage: Damage[];
}

export interface Inspection {
  /** What the database refers to at this moment. */
  list(): Promise<CommittedObject[]>;
  source: Pick<ObjectBackend, 'read'>;
  /** Where sound objects are copied to, if anywhere. Those that it has already are not read. */
  target?: Pick<ObjectBackend, 'write' | 'size'>;
  progress: Progress;
}

/** An outstanding original is not among them: its author's device still holds it. */
export function listCommittedObjects(db: Sql): Promise<CommittedObject[]> {
  return db
    .selectFrom('segments')
    .innerJoin('media', 'media.id', 'segments.media_id')
    .innerJoin('memories', 'memories.id', 'media.memory_id')
    .where('memories.phase', '<>', 'draft')
    .where(PART_HAS_ARRIVED)
    .select(['segments.object_key as key', 'segments.bytes', 'segments.sha256'])
    .select(['memories.id as memoryId', 'memories.capsule_id as capsuleId'])
    .orderBy('segments.object_key')
    .execute();
}

async function damageTo(
  object: CommittedObject,
  { source, target }: Inspection,
): Promise<Damage['failure'] | null> {
  try {
    if ((await target?.size(object.key)) === object.bytes) return null;
    const stored = await source.read(object.key);
    if (!stored) return 'missing';
    const content = checkedContent(stored, object);
    if (target) await target.write(object.key, content);
    else await Readable.from(content).forEach(() => undefined);
    return null;
  } catch (error) {
    if (isRefusal(error, 'upload_corrupt', 'too_large')) return 'corrupt';
    const { code, syscall } = error as NodeJS.ErrnoException;
    if (code === 'EIO' && syscall === 'read') return 'unreadable';
    throw error;
  }
}

/**
 * Checks every committed object against its hash. A running server may delete a memory meanwhile,
 * so an object counts as missing only if the database still refers to it afterwards.
 */
export async function inspectObjects(inspection: Inspection): Promise<Findings> {
  const step = inspection.target ? 'Copying media' : 'Checking media';
  const failures = new Map<string, Damage['failure'] | null>();
  for (;;) {
    const objects = await inspection.list();
    const unseen = objects.filter(({ key }) => !failures.has(key));
    let done = 0;
    await Readable.from(unseen).forEach(
      async (object) => {
        failures.set(object.key, await damageTo(object, inspection));
        inspection.progress(step, ++done, unseen.length);
      },
      { concurrency: PARALLEL_OBJECTS },
    );
    if (unseen.some(({ key }) => failures.get(key) === 'missing')) continue;
    const damage = objects.flatMap((object) => {
      const failure = failures.get(object.key);
      return failure ? [{ ...object, failure }] : [];
    });
    return { objects, damage };
  }
}
