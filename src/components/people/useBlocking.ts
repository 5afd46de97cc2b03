import { confirm, showFailure, showToast } from '@/components/kit';
import type { Person } from '@/domain/model';
import { useFormat, useT } from '@/state/locale';
import { useBlockMutation } from '@/state/people/peopleQueries';

/** Asks first, and says whether the person was blocked. */
export function useBlocking(person: Person): () => Promise<boolean> {
  const t = useT();
  const name = useFormat().personName(person);
  const [block] = useBlockMutation();
  return async () => {
    const isSure = await confirm({
      title: t('people.block.title', { name }),
      message: t('people.block.message'),
      confirmLabel: t('people.block.action'),
      isDanger: true,
    });
    if (!isSure) return false;
    const { error } = await block(person.id);
    if (error) showFailure(error);
    else showToast(t('people.block.done', { name }));
    return !error;
  };
}
