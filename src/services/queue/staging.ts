import { z } from 'zod';

import { randomKey } from '@/crypto/context';
import { fromBase64, toBase64 } from '@/crypto/encoding';
import { newId } from '@/crypto/ids';
import type { StreamSecret } from '@/crypto/stream';
import { type DeclaredMedia, declaredMedia } from '@/domain/api/media';
import { memoryContent } from '@/domain/details';
import { base64Key, id, MEDIA_PARTS } from '@/domain/model';
import { Refusal } from '@/domain/refusals';
import { takenAt } from '@/domain/takenAt';

import type { PreparedMemory } from '../adding/preparedMemory';
import type { Adapters, ByteSource } from '../device/adapters';
import type { Vault } from '../device/vault';
import type { MediaReader } from '../media/mediaReader';
import { QUEUE_FOLDER, STAGED_FOLDER, stagedFolder } from '../media/paths';
import { segmentWriter } from './segmentWriter';

const manifest = z.object({
  memoryId: id,
  content: memoryContent,
  takenDay: z.iso.date().nullable(),
  takenTime: takenAt.shape.takenTime,
  pickedOrder: takenAt.shape.pickedOrder,
  fileName: z.string().nullable(),
  /** The draft that it is in, which names the capsule. */
  draftId: z.string().optional(),
  stagedAt: z.number(),
  key: base64Key,
  media: z.array(declaredMedia),
});
export type Manifest = z.infer<typeof manifest>;

/** A memory that is encrypted on this device and has not been sent to a capsule yet. */
export type StagedMemory = Omit<Manifest, 'key' | 'media'>;

const manifestName = (memoryId: string): string => `${stagedFolder(memoryId)}/manifest`;
const lockName = (memoryId: string): string => `staging/${memoryId}`;

/**
 * Encrypts media as soon as it is picked, into the very bytes that will be uploaded. So a draft
 * survives the app being killed, and adding it later only writes a small record.
 */
export class Staging {
  private lastStagedAt = 0;

  constructor(
    private readonly adapters: Adapters,
    private readonly vault: Vault,
    private readonly media: MediaReader,
  ) {}

  async stage(
    prepared: PreparedMemory,
    fileName?: string,
    draftId?: string,
  ): Promise<StagedMemory> {
    const [memoryId, memoryKey] = [newId(), randomKey()];
    const userFolder = this.vault.pathOf('');
    // Strictly rising, so that a batch comes back in the order in which it was handed in.
    this.lastStagedAt = Math.max(Date.now(), this.lastStagedAt + 1);
    const staged: StagedMemory = {
      memoryId,
      content: memoryContent.parse(prepared.content),
      takenDay: prepared.takenDay,
      takenTime: prepared.takenTime ?? undefined,
      pickedOrder: prepared.pickedOrder ?? this.lastStagedAt,
      fileName: fileName ?? null,
      draftId,
      stagedAt: this.lastStagedAt,
    };
    const durationMs = 'durationMs' in staged.content ? staged.content.durationMs : null;

    await this.adapters.tabs.runIfFree(lockName(memoryId), async () => {
      const writes = MEDIA_PARTS.flatMap((part) => {
        const source = prepared.parts[part];
        const duration = part === 'full' ? durationMs : null;
        return source
          ? this.writePart(userFolder, { memoryKey, memoryId, part }, source, duration)
          : [];
      });
      try {
        const whole = { ...staged, key: toBase64(memoryKey), media: await Promise.all(writes) };
        // A long clip leaves time for someone else to sign in.
        if (this.vault.pathOf('') !== userFolder) throw new Refusal('signed_out');
        await this.vault.write(manifestName(memoryId), manifest.parse(whole));
        this.register(whole);
      } catch (error) {
        await Promise.allSettled(writes);
        await this.discard(memoryId);
        throw error;
      }
    });
    return staged;
  }

  /** What has been staged but not queued, oldest first. */
  async list(): Promise<StagedMemory[]> {
    const manifests = await Promise.all(
      (await this.unqueuedIds()).map((memoryId) => this.manifestOf(memoryId).catch(() => null)),
    );
    const whole = manifests.filter((entry) => entry !== null);
    for (const entry of whole) this.register(entry);
    whole.sort((a, b) => a.stagedAt - b.stagedAt);
    return whole.map(({ key: _key, media: _media, ...staged }) => staged);
  }

  manifestOf(memoryId: string): Promise<Manifest | null> {
    return this.vault.read(manifestName(memoryId), manifest);
  }

  /** Removes a draft item. One that has been queued meanwhile, say by another tab, is left alone. */
  async discard(memoryId: string): Promise<void> {
    if (!(await this.vault.list(QUEUE_FOLDER)).includes(memoryId)) await this.remove(memoryId);
  }

  /** The manifest goes first, so that a crash cannot leave one without its media. */
  async remove(memoryId: string): Promise<void> {
    await this.vault.remove(manifestName(memoryId));
    await this.vault.remove(stagedFolder(memoryId));
  }

  /** In one step, since the record outlasts it and has this done again after a crash. */
  removeQueued(memoryId: string): Promise<void> {
    return this.vault.remove(stagedFolder(memoryId));
  }

  /** Removes what a crash left half written. */
  async sweep(): Promise<void> {
    for (const memoryId of await this.unqueuedIds()) {
      await this.adapters.tabs.runIfFree(lockName(memoryId), async () => {
        const isWhole = await this.adapters.files.read(this.vault.pathOf(manifestName(memoryId)));
        if (!isWhole) await this.discard(memoryId);
      });
    }
  }

  private register({ memoryId, key, media }: Manifest): void {
    this.media.register(memoryId, { key: fromBase64(key), media, capsuleId: null, isStaged: true });
  }

  private async unqueuedIds(): Promise<string[]> {
    const staged = await this.vault.list(STAGED_FOLDER);
    const queued = new Set(await this.vault.list(QUEUE_FOLDER));
    return staged.filter((memoryId) => !queued.has(memoryId));
  }

  private async writePart(
    userFolder: string,
    secret: StreamSecret,
    source: ByteSource,
    durationMs: number | null,
  ): Promise<DeclaredMedia> {
    const write = this.adapters.writeSegments ?? segmentWriter(this.adapters);
    const written = await write(userFolder, secret, source);
    return { id: newId(), part: secret.part, durationMs, ...written };
  }
}
