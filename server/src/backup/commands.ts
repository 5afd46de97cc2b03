import { resolve } from 'node:path';

import type { Command } from 'commander';

import { MIB } from '@/domain/limits';

import { OperatorError } from '../operatorError';
import { progressOn } from '../progress';
import type { Settings } from '../settings';
import { backUp } from './backUp';
import { BackupFolder } from './backupFolder';
import type { Findings } from './committedObjects';
import { restore, verify } from './restore';

const SNAPSHOT_HELP = 'a name or its start, such as 2031-05-04 (default: the newest)';

const progress = progressOn(process.stderr);

function report(outcome: string, { objects, damage }: Findings): void {
  for (const { failure, key, memoryId, capsuleId } of damage) {
    console.error(`${failure}: object ${key} of memory ${memoryId} in capsule ${capsuleId}`);
  }
  if (damage.length > 0) {
    throw new OperatorError(
      `${outcome}, but ${damage.length} of ${objects.length} objects are damaged.`,
    );
  }
  const size = objects.reduce((sum, { bytes }) => sum + bytes, 0) / MIB;
  console.log(
    `${outcome}. Every object matches its hash (${objects.length}, ${size.toFixed(1)} MiB).`,
  );
}

export function addBackupCommands(program: Command, settings: () => Settings): void {
  program
    .command('backup')
    .description(
      'add a snapshot to a backup folder and prune old ones; the server may keep running',
    )
    .argument('<folder>', 'a new folder, or one that backup has used')
    .action(async (folder: string) => {
      const findings = await backUp(settings(), resolve(folder), progress);
      report(`Backed up to ${resolve(folder)} as snapshot ${findings.name}`, findings);
    });

  program
    .command('snapshots')
    .description("list a backup's snapshots, newest first")
    .argument('<folder>', 'a backup')
    .action(async (folder: string) => {
      const names = await new BackupFolder(resolve(folder)).snapshotNames();
      if (names.length === 0) throw new OperatorError(`${resolve(folder)} has no snapshot.`);
      console.log(names.join('\n'));
    });

  program
    .command('restore')
    .description('fill an empty DATA_DIR, or an empty database and bucket, from a backup')
    .argument('<folder>', 'a backup')
    .argument('[snapshot]', SNAPSHOT_HELP)
    .action(async (folder: string, snapshot?: string) => {
      const { databaseUrl, dataDir } = settings();
      const findings = await restore(settings(), resolve(folder), progress, snapshot);
      report(`Restored to ${databaseUrl ? 'PostgreSQL' : dataDir}`, findings);
    });

  program
    .command('verify')
    .description("check that each memory's media is there and matches its hash")
    .argument('[folder]', "a backup to check in place of the server's own data")
    .argument('[snapshot]', SNAPSHOT_HELP)
    .action(async (folder?: string, snapshot?: string) => {
      report('Verified', await verify(settings(), folder && resolve(folder), progress, snapshot));
    });
}
