import { createHash } from 'node:crypto';
import { readdir, readFile, rm } from 'node:fs/promises';
import { join } from 'node:path';
import { Readable } from 'node:stream';
import { gunzipSync, gzipSync } from 'node:zlib';

import { z } from 'zod';

import { refuseNewerSchema } from '../migrations';
import { OperatorError } from '../operatorError';
import { objectsPath } from '../storage';
import { diskBackend } from '../storage/diskObjects';
import { makeDirectory, writeDurably } from '../storage/durableFiles';
import type { ObjectBackend } from '../storage/localObjects';
import type { CommittedObject } from './committedObjects';
import { asJsonList, type PageStore } from './tableDump';

export const BACKUP_FORMAT = 2;

const pageHashes = z.array(z.hash('sha256'));
const snapshotSchema = z.object({
  schemaVersion: z.int(),
  tables: z.record(z.string(), pageHashes),
  /** The list of the objects that those tables name. */
  objects: pageHashes,
});
export type Snapshot = z.infer<typeof snapshotSchema>;

const hashOf = (text: string): string => createHash('sha256').update(text).digest('hex');
export const pagesOf = ({ tables, objects }: Snapshot): string[] => [
  ...Object.values(tables).flat(),
  ...objects,
];

/** Its time in UTC, without the colons that some disks refuse. */
export const snapshotName = (at: Date): string => at.toISOString().replaceAll(':', '');
export const snapshotTime = (name: string): number =>
  Date.parse(name.replace(/T(\d\d)(\d\d)/, 'T$1:$2:'));

/** Snapshots that share their objects and their pages of rows. */
export class BackupFolder {
  readonly objects: ObjectBackend;

  readonly pages: PageStore = {
    read: async (hash) => {
      const text = await readFile(this.pagePath(hash))
        .then(gunzipSync)
        .then(String, () => '');
      if (hashOf(text) !== hash) throw this.damaged(`rows/${hash}.jsonl.gz`);
      return text;
    },
    write: async (text) => {
      const hash = hashOf(text);
      await this.pages.read(hash).catch(async () => {
        await makeDirectory(join(this.path, 'rows'));
        await writeDurably(this.pagePath(hash), Readable.from([gzipSync(text)]));
      });
      return hash;
    },
  };

  constructor(readonly path: string) {
    this.objects = diskBackend(objectsPath(path));
  }

  /** What `backup.json` says, or null if it is missing or damaged. */
  async readLabel(): Promise<{ format: number } | null> {
    const label = await readFile(join(this.path, 'backup.json'), 'utf8')
      .then(JSON.parse)
      .catch((error) => (error.code === 'EACCES' ? Promise.reject(error) : null));
    if (label?.format > BACKUP_FORMAT) {
      throw new OperatorError(`${this.path} was written by a newer version. Update the server.`);
    }
    return label?.format ? label : null;
  }

  writeLabel(): Promise<void> {
    return writeDurably(join(this.path, 'backup.json'), [
      JSON.stringify({ format: BACKUP_FORMAT }),
    ]);
  }

  /** Newest first. */
  async snapshotNames(): Promise<string[]> {
    const files = await readdir(join(this.path, 'snapshots')).catch((error) =>
      error.code === 'ENOENT' ? [] : Promise.reject(error),
    );
    return files
      .flatMap((file) => /^(\d.*Z)\.json$/.exec(file)?.[1] ?? [])
      .sort()
      .reverse();
  }

  async readSnapshot(name: string): Promise<Snapshot> {
    const text = await readFile(this.snapshotPath(name), 'utf8');
    const snapshot = await Promise.resolve(text)
      .then(JSON.parse)
      .then(snapshotSchema.parse)
      .catch(() => Promise.reject(this.damaged(`snapshots/${name}.json`)));
    refuseNewerSchema(snapshot.schemaVersion);
    return snapshot;
  }

  /** Comes last, so a snapshot that is listed is whole. */
  async writeSnapshot(name: string, snapshot: Snapshot): Promise<void> {
    await makeDirectory(join(this.path, 'snapshots'));
    await writeDurably(this.snapshotPath(name), [JSON.stringify(snapshot)]);
  }

  async objectsOf({ objects }: Snapshot): Promise<CommittedObject[]> {
    const listed: CommittedObject[] = [];
    for (const hash of objects) listed.push(...JSON.parse(asJsonList(await this.pages.read(hash))));
    return listed;
  }

  /** Removes every other snapshot, and then all that only those needed. */
  async keepOnly(kept: string[]): Promise<void> {
    const needed = new Set<string>();
    for (const name of kept) {
      const snapshot = await this.readSnapshot(name);
      for (const hash of pagesOf(snapshot)) needed.add(this.pagePath(hash));
      for (const { key } of await this.objectsOf(snapshot)) needed.add(key);
    }
    for (const name of await this.snapshotNames())
      if (!kept.includes(name)) await rm(this.snapshotPath(name));
    for (const file of await readdir(join(this.path, 'rows'))) {
      const path = join(this.path, 'rows', file);
      if (!needed.has(path)) await rm(path);
    }
    for await (const { key } of this.objects.list())
      if (!needed.has(key)) await this.objects.remove([key]);
  }

  damaged(file: string): OperatorError {
    return new OperatorError(`${this.path} is damaged: ${file} is missing or has changed.`);
  }

  private pagePath(hash: string): string {
    return join(this.path, 'rows', `${hash}.jsonl.gz`);
  }

  private snapshotPath(name: string): string {
    return join(this.path, 'snapshots', `${name}.json`);
  }
}
