import { isUnlocked, type Session } from '../account/session';
import { photoFailureReason } from '../photo/photoFailure';
import { ClipFailure } from '../video/clipFailure';
import { draftsOf, type DraftsParts } from './drafts';
import type { PreparedMemory } from './preparedMemory';

/** A readable file that was not yet encrypted when the app was killed. */
export interface Leftover {
  /** Absent, it was made for the capsule that Add Memory was last on. */
  capsuleId?: string;
  /** Null when there is nothing in it. */
  prepare(): Promise<PreparedMemory | null>;
  discard(): void;
}

/** The files name no author, so the device notes whose they all are. */
export interface Leftovers {
  owner(): string | null;
  /** Removes every file. Those that come later are this person's. */
  handTo(userId: string | null): void;
  /** Ask only before anything has been recorded in this run. */
  find(): Promise<Leftover[]>;
}

export interface RescueReport {
  kept: number;
  /** Files that were cut off beyond reading. */
  lost: number;
  /** Why some must wait for the next launch, such as a full device. */
  error?: unknown;
}

/** An expired session still has its identity; one that was signed out has not. */
function userOf(session: Session): string | null {
  try {
    return session.identity.userId;
  } catch {
    return null;
  }
}

async function keep(
  parts: DraftsParts,
  capsuleId: string,
  prepared: PreparedMemory,
): Promise<void> {
  const drafts = draftsOf(parts);
  await drafts.load();
  const draft = drafts.inTab(prepared.content.kind, capsuleId);
  await draft.keep(prepared);
  await draft.saved.flush();
}

/** Encrypts the signed-in person's files into their drafts. */
export async function rescue(
  parts: DraftsParts,
  find: () => Promise<Leftover[]>,
): Promise<RescueReport> {
  const report: RescueReport = { kept: 0, lost: 0 };
  const userId = userOf(parts.session);
  const hasLeft = (): boolean => userId === null || userOf(parts.session) !== userId;
  if (hasLeft()) return report;
  // Read first: preparing takes long enough for Add Memory to be opened on another capsule.
  const [lastCapsuleId, found] = await Promise.all([draftsOf(parts).capsuleLastOnScreen(), find()]);
  for (const leftover of found) {
    try {
      const prepared = await leftover.prepare();
      if (hasLeft()) break;
      if (prepared) {
        await keep(parts, leftover.capsuleId ?? lastCapsuleId, prepared);
        report.kept += 1;
      }
    } catch (error) {
      if (!(error instanceof ClipFailure || photoFailureReason(error))) {
        report.error = error;
        continue;
      }
      report.lost += 1;
    }
    leftover.discard();
  }
  if (hasLeft()) return { kept: 0, lost: 0 };
  return report;
}

/**
 * Call it once, at launch. What the last run left is rescued as soon as its owner is signed in, and
 * removed when they sign out or someone else signs in. An expired session removes nothing.
 */
export function rescueLeftovers(
  parts: DraftsParts,
  leftovers: Leftovers,
  onReport: (report: RescueReport) => void,
): void {
  const { session } = parts;
  let owner: string | null = null;
  /** Once anyone could record, a file may be in use. */
  let wasReady = false;

  function handTo(userId: string | null): void {
    owner = userId;
    leftovers.handTo(userId);
  }

  async function follow(): Promise<void> {
    const { status, account } = session.state;
    const isFirstChance = isUnlocked(status) && !wasReady;
    wasReady ||= isFirstChance;
    owner ??= leftovers.owner();
    if (account && account.id !== owner) handTo(account.id);
    else if (isFirstChance) onReport(await rescue(parts, leftovers.find));
    else if (status === 'signed_out' && (wasReady ? !userOf(session) : !owner)) handTo(null);
  }

  const onChange = (): void => void follow().catch(console.warn);
  session.on('changed', onChange);
  onChange();
}
