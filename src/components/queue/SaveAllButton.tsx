import { type ReactNode, useRef, useState } from 'react';

import { Button, Notice, PermissionNotice, showFailure, showToast } from '@/components/kit';
import { useT } from '@/state/locale';
import { type MemoryToSave, saveAll } from '@/state/queue/saveAll';

export function SaveAllButton({ entries }: { entries: MemoryToSave[] }): ReactNode {
  const t = useT();
  const [state, setState] = useState<{ isBusy?: true; isDenied?: boolean; unsaved?: number }>({});
  // A second tap can come before the button is drawn as busy.
  const isUnderWay = useRef(false);

  async function save(): Promise<void> {
    if (isUnderWay.current) return;
    isUnderWay.current = true;
    setState({ isBusy: true });
    try {
      const { saved, outcome } = await saveAll(entries);
      const unsaved = outcome === 'done' ? entries.length - saved : 0;
      setState({ isDenied: outcome === 'denied', unsaved });
      if (saved === entries.length) showToast(t('queue.saved'));
    } catch (error) {
      setState({});
      showFailure(error);
    }
    isUnderWay.current = false;
  }

  return (
    <>
      {state.isDenied && <PermissionNotice permission="photos" />}
      {state.unsaved ? (
        <Notice tone="danger" message={t('queue.notSaved', { count: state.unsaved })} />
      ) : null}
      <Button
        variant="soft"
        icon="download-outline"
        label={t('queue.saveAll', { count: entries.length })}
        isBusy={state.isBusy}
        onPress={() => void save()}
      />
    </>
  );
}
