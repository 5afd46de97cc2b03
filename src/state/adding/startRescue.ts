import { findAfterRebuild, leftovers } from '@/platform/adding/leftovers';
import { draftsOf } from '@/services/adding/drafts';
import type { NewDraft } from '@/services/adding/newDraft';
import { rescue, rescueLeftovers, type RescueReport } from '@/services/adding/rescue';

import { getClient } from '../client';

/** Android may build the screens anew in a running app, whose files are then no leftovers. */
let hasBegun = false;

/** `draft` is where the last of what was kept has gone. */
export function startRescue(tell: (report: RescueReport, draft?: NewDraft) => void): void {
  const { session, vault, staging, adapters } = getClient();
  const parts = { session, vault, staging, adapters };
  const onReport = (report: RescueReport): void =>
    tell(report, report.kept > 0 ? draftsOf(parts).begun()[0] : undefined);
  if (hasBegun) rescue(parts, findAfterRebuild).then(onReport, console.warn);
  else rescueLeftovers(parts, leftovers, onReport);
  hasBegun = true;
}
