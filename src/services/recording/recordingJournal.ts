import { z } from 'zod';

import { decodeJson, encodeJson } from '@/crypto/encoding';
import type { Bytes } from '@/crypto/engine';
import type { Identity } from '@/crypto/identity';
import { newId } from '@/crypto/ids';
import { unwrap, wrap } from '@/crypto/wrap';
import { id } from '@/domain/model';

import { folderOf, type Session } from '../account/session';
import type { Adapters } from '../device/adapters';
import { unlessUnreadable } from '../failures';

const FOLDER = 'recordings';
const LABEL_NAME = 'label';
const TRIES_NAME = 'tries';

const recordingLabel = z.object({
  kind: z.enum(['video', 'voice']),
  capsuleId: id.optional(),
  startedAt: z.number(),
});
export type RecordingLabel = z.infer<typeof recordingLabel>;

/** One recording, which no other tab takes until it is left or its page ends. */
export interface OngoingRecording {
  /** Never throws: a recording goes on in memory when the device is full. */
  append(piece: Blob): void;
  /** For when it is staged, or no longer wanted. */
  discard(): Promise<void>;
  /** Gives it up to the next launch. */
  leave(): Promise<void>;
}

export interface LeftRecording extends RecordingLabel, Omit<OngoingRecording, 'append'> {
  blob: Blob;
  /** How many pages have taken it up, with this one. */
  tries: number;
}

interface HeldRecording extends Omit<OngoingRecording, 'append'> {
  write(name: string, bytes: Bytes): Promise<void>;
  /** Null for what is missing or damaged. */
  read(name: string): Promise<Bytes | null>;
}

/** Null when its page ended before the first piece was written. */
async function readLeft({
  read,
  write,
  discard,
  leave,
}: HeldRecording): Promise<LeftRecording | null> {
  const label = await read(LABEL_NAME);
  const pieces: Blob[] = [];
  for (let piece; (piece = await read(String(pieces.length)));) pieces.push(new Blob([piece]));
  if (!label || pieces.length === 0) return null;
  const tries = ((await read(TRIES_NAME))?.[0] ?? 0) + 1;
  await write(TRIES_NAME, Uint8Array.of(tries)).catch(() => undefined);
  return { ...decodeJson(label, recordingLabel), blob: new Blob(pieces), tries, discard, leave };
}

/**
 * A browser records into memory, which a reload empties. So each second of a recording is also
 * written to the device, encrypted for the person who makes it.
 */
export class RecordingJournal {
  constructor(
    private readonly device: Pick<Adapters, 'files' | 'tabs'>,
    private readonly session: Pick<Session, 'identity'>,
  ) {}

  /** Writes nothing before the first piece, and a phone's recorder gives none. */
  begin(kind: RecordingLabel['kind'], capsuleId?: string): OngoingRecording {
    const label: RecordingLabel = { kind, capsuleId, startedAt: Date.now() };
    let held: HeldRecording | null = null;
    let writing = Promise.resolve();
    let [count, isOver] = [0, false];

    const write = async (piece: Blob): Promise<void> => {
      if (!held) {
        held = await this.hold(newId(), this.session.identity);
        await held?.write(LABEL_NAME, encodeJson(label));
      }
      await held?.write(String(count++), new Uint8Array(await piece.arrayBuffer()));
    };
    const end = async (how: 'discard' | 'leave'): Promise<void> => {
      isOver = true;
      await writing.catch(() => undefined);
      await held?.[how]();
    };
    return {
      append: (piece) => {
        if (isOver || piece.size === 0) return;
        // After a write that failed none follows, since nothing plays across a hole.
        writing = writing.then(() => write(piece));
        writing.catch(() => undefined);
      },
      discard: () => end('discard'),
      leave: () => end('leave'),
    };
  }

  /** The recordings whose page has ended, oldest first. The caller now holds them. */
  async takeLeft(): Promise<LeftRecording[]> {
    const { identity } = this.session;
    const found: LeftRecording[] = [];
    for (const recordingId of await this.device.files.list(
      `${folderOf(identity.userId)}/${FOLDER}`,
    )) {
      const held = await this.hold(recordingId, identity);
      const left = held && (await readLeft(held));
      if (left) found.push(left);
      else await held?.discard();
    }
    return found.sort((a, b) => a.startedAt - b.startedAt);
  }

  /** Null when a page that is still open has it. */
  private async hold(
    recordingId: string,
    { userId, selfKey }: Identity,
  ): Promise<HeldRecording | null> {
    const { files, tabs } = this.device;
    const folder = `${FOLDER}/${recordingId}`;
    let holding: Promise<unknown>;
    const release = await new Promise<(() => void) | null>((resolve, reject) => {
      holding = tabs
        .runIfFree(folder, () => new Promise<void>((done) => resolve(done)))
        .then(() => resolve(null), reject);
    });
    if (!release) return null;

    const path = `${folderOf(userId)}/${folder}`;
    const leave = async (): Promise<void> => {
      release();
      await holding;
    };
    return {
      write: (name, bytes) =>
        files.write(`${path}/${name}`, wrap(selfKey, ['record', `${folder}/${name}`], bytes)),
      async read(name) {
        const stored = await files.read(`${path}/${name}`);
        return (
          stored && unlessUnreadable(() => unwrap(selfKey, ['record', `${folder}/${name}`], stored))
        );
      },
      discard: () => files.remove(path).catch(console.warn).then(leave),
      leave,
    };
  }
}
