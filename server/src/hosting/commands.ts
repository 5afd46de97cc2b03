import type { Command } from 'commander';

import { hostPassLink } from '@/domain/api/hosting';
import { LIMITS } from '@/domain/limits';
import { DAY, toInstant } from '@/domain/time';

import {
  type FormerMember,
  listDeletedCapsules,
  undeleteCapsule,
} from '../capsules/deletedCapsules';
import { systemClock } from '../clock';
import { SCHEMA_VERSION, schemaVersionOf } from '../migrations';
import { OperatorError } from '../operatorError';
import type { Settings } from '../settings';
import { withDatabase } from '../storage';
import type { Sql } from '../tables';
import { diagnose } from './doctor';
import { issueHostPass } from './startingCapsules';

/** A name is what someone typed, so none of its control codes may reach the terminal. */
const describeMember = ({ name, email, userId, role }: FormerMember): string =>
  `  ${role}: ${name} (${email ?? userId})`.replace(/\p{Cc}/gu, '?');

export function addHostCommands(program: Command, settings: () => Settings): void {
  const withCurrentDatabase = <Result>(work: (db: Sql) => Promise<Result>): Promise<Result> =>
    withDatabase(settings(), async (db) => {
      if ((await schemaVersionOf(db)) === SCHEMA_VERSION) return work(db);
      throw new OperatorError(
        'The data belongs to another version. Start this server on it first.',
      );
    });

  program
    .command('let-in')
    .description('print a link that lets one person start capsules here')
    .action(async () => {
      const { publicUrl, port } = settings();
      const token = await withCurrentDatabase((db) => issueHostPass(db, Date.now()));
      console.error(
        `This link works for one account, within ${LIMITS.hostPassLifetimeMs / DAY} days:`,
      );
      console.log(hostPassLink(publicUrl ?? `http://127.0.0.1:${port}`, token));
    });

  program
    .command('doctor')
    .description('check the settings, public address, proxy trust, free space and last backup')
    .action(async () => {
      const diagnoses = await diagnose(settings);
      for (const { subject, finding, remedy } of diagnoses) {
        console.log(
          `${remedy ? 'FIX' : 'ok '} ${subject}: ${finding}${remedy ? `\n    ${remedy}` : ''}`,
        );
      }
      const open = diagnoses.filter(({ remedy }) => remedy).length;
      if (open > 0) throw new OperatorError(`To fix: ${open} of ${diagnoses.length}.`);
    });

  program
    .command('deleted')
    .description('list the deleted capsules that can still be brought back')
    .action(async () => {
      const capsules = await withCurrentDatabase(listDeletedCapsules);
      if (capsules.length === 0) console.log('No deleted capsule is waiting to be erased.');
      for (const { id, deletedAt, memories, members } of capsules) {
        console.log(
          `${id} (memories: ${memories}), to be erased at ${toInstant(+deletedAt + LIMITS.deletedCapsuleKeptMs)}`,
        );
        for (const member of members) console.log(describeMember(member));
      }
    });

  program
    .command('undelete')
    .description('bring a deleted capsule back, with its members')
    .argument('<capsule>', 'its id, as `deleted` lists it')
    .option('--without <people...>', 'the email addresses or ids of those who stay out')
    .action(async (id: string, { without }: { without?: string[] }) => {
      const members = await withCurrentDatabase((db) =>
        undeleteCapsule({ db, clock: systemClock }, id.trim().toLowerCase(), without),
      );
      console.log(['The capsule is back, with:', ...members.map(describeMember)].join('\n'));
    });
}
