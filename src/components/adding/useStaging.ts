import { useCallback, useRef, useState } from 'react';

import type { EarlyAdd } from '@/services/adding/earlyAdd';
import type { PreparedMemory } from '@/services/adding/preparedMemory';
import { useDrafts } from '@/state/adding/useDrafts';
import { getClient } from '@/state/client';

interface BatchEnd {
  /** Some files were refused, and their messages have yet to be read. */
  hasRefusals: boolean;
}

interface Staging {
  isPreparing: boolean;
  isAddingEarly: boolean;
  stage(prepared: PreparedMemory, fileName?: string): Promise<void>;
  onBatchChange(isBusy: boolean, hasRefusals: boolean): void;
  /** Hands `early` the draft's photos and those still to come, until the batch is through. */
  addEarly(early: EarlyAdd): Promise<BatchEnd>;
}

/** Takes what was picked or recorded into the draft, or past it once Add has been pressed. */
export function useStaging(capsuleId: string, isSending: boolean): Staging {
  const drafts = useDrafts();
  const [isPreparing, setIsPreparing] = useState(false);
  const [earlyStep, setEarlyStep] = useState<'none' | 'taking' | 'through'>('none');
  // The form comes back only if the screen stays.
  if (earlyStep === 'through' && !isSending) setEarlyStep('none');
  const batch = useRef({ ended: Promise.resolve({ hasRefusals: false }), end(_: BatchEnd) {} });
  const underWay = useRef<EarlyAdd>(null);

  const stage = useCallback(
    async (prepared: PreparedMemory, fileName?: string) => {
      const item = await drafts.stage(prepared, fileName);
      const isTaken = underWay.current && (await underWay.current.take(item));
      if (!isTaken) drafts.keep(capsuleId, item);
    },
    [drafts, capsuleId],
  );

  function onBatchChange(isBusy: boolean, hasRefusals: boolean): void {
    setIsPreparing(isBusy);
    if (isBusy) batch.current.ended = new Promise((resolve) => (batch.current.end = resolve));
    else batch.current.end({ hasRefusals });
  }

  async function addEarly(early: EarlyAdd): Promise<BatchEnd> {
    underWay.current = early;
    setEarlyStep('taking');
    const taken = await Promise.all(
      drafts
        .itemsOf('photo')
        .map(async (item) => ((await early.take(item)) ? [item.memoryId] : [])),
    );
    drafts.forget(taken.flat());
    getClient().adapters.tabs.announce('drafts');
    const end = await batch.current.ended;
    underWay.current = null;
    setEarlyStep('through');
    return end;
  }

  return { isPreparing, isAddingEarly: earlyStep !== 'none', stage, onBatchChange, addEarly };
}
