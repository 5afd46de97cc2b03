import { fadeTime } from '@/domain/rules/memory';
import type { EditSubject } from '@/state/editing/editQueries';
import { useNow } from '@/state/hooks';
import { useFormat, useT } from '@/state/locale';

/** Words what saving an edit puts at stake, with the moment by which an owner must approve it. */
export function useStakes(): (subject: EditSubject) => string {
  const t = useT();
  const format = useFormat();
  const now = useNow();
  return ({ capsule, memory }) => {
    const opensAt = Date.parse(capsule.opensAt);
    const fadeAt = fadeTime(now, opensAt);
    const deadline = { deadline: format.dateTime(fadeAt), span: format.timeUntil(fadeAt - now) };
    return [
      t(memory.review === 'approved' ? 'adding.edit.losesApproval' : 'adding.edit.backToPending'),
      t(fadeAt === opensAt ? 'adding.edit.untilOpening' : 'adding.edit.untilFading', deadline),
    ].join(' ');
  };
}
