import { EventEmitter } from 'eventemitter3';

import type { LoadState } from '../media/playback/playback';
import type { DecryptedMemory } from '../memories/memories';
import type { Verdict } from './moves';

export type { LoadState };
export type ShownSize = 'tile' | 'large';

type Revision = Pick<DecryptedMemory, 'id' | 'revision'>;

interface Note {
  revision: number;
  state: LoadState;
  /** How the last load ended. One that starts again does not undo what was seen. */
  outcome?: LoadState;
}

/** What failed to load can be left out, so that it never stands in the way of sealing. */
export function allows(state: LoadState, verdict: Verdict): boolean {
  return state === 'loaded' || (state === 'failed' && verdict === 'left_out');
}

/** Which revision of each memory has been before this owner's eyes. Every decision asks here. */
export class ShownMemories extends EventEmitter<{ changed: [] }> {
  private readonly notes = { tile: new Map<string, Note>(), large: new Map<string, Note>() };

  /** Only for what is in view on the screen in front. */
  note(memory: Revision, size: ShownSize, state: LoadState): void {
    if (this.stateAt(memory, size) === state) return;
    const outcome = state === 'loading' ? this.find(memory, size)?.outcome : state;
    this.notes[size].set(memory.id, { revision: memory.revision, state, outcome });
    this.emit('changed');
  }

  /** As it is drawn at this moment, or was when it left the screen. */
  stateAt(memory: Revision, size: ShownSize): LoadState {
    return this.find(memory, size)?.state ?? 'loading';
  }

  /** The larger view has the last word: a clip whose tile was drawn may still fail to play. */
  stateOf(memory: Revision): LoadState {
    return this.find(memory, 'large')?.outcome ?? this.find(memory, 'tile')?.outcome ?? 'loading';
  }

  clear(): void {
    this.notes.tile.clear();
    this.notes.large.clear();
    this.emit('changed');
  }

  private find({ id, revision }: Revision, size: ShownSize): Note | undefined {
    const note = this.notes[size].get(id);
    return note?.revision === revision ? note : undefined;
  }
}
