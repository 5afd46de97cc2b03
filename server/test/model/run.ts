import { expect } from 'vitest';

import { toInstant } from '@/domain/time';

import { ciphertext, type User } from '../support/caller';
import { groupInvitation, type Seat, takeSeat } from '../support/joining';
import {
  activityOf,
  addMember,
  byId,
  createCapsule,
  download,
  type Upload,
  uploadSegments,
  memoriesOf,
  newUpload,
  noticesOf,
} from '../support/steps';
import {
  CapsuleModel,
  DAY,
  GUEST,
  type ModelMemory,
  type Review,
  type Verdict,
} from './capsuleModel';
import type { Step } from './steps';

const byTheirId = <Item extends { id: string }>(items: Item[]) =>
  items.toSorted((first, second) => first.id.localeCompare(second.id));

/** One capsule's life, led on the server and in the model side by side. */
export class Run {
  private readonly drafts = new Map<string, Upload>();
  /** What each memory looked like before its last change: an owner's screen that is out of date. */
  private readonly staleViews = new Map<string, Verdict['seen']>();
  private readonly undoStacks: Verdict[][][] = [[], [], [], []];
  private seat!: Seat;

  private constructor(
    private readonly people: User[],
    private readonly id: string,
    private readonly membershipIds: string[],
    readonly model: CapsuleModel,
  ) {}

  static async start(people: User[]) {
    const [creator, ...guests] = people.slice(0, GUEST) as [User, ...User[]];
    const { id, membershipId, opensAt } = await createCapsule(creator, 75 * DAY);
    const model = new CapsuleModel(creator.server.clock.now(), Date.parse(opensAt));
    const membershipIds = [membershipId];
    for (const [index, guest] of guests.entries()) {
      membershipIds.push(await addMember(creator, id, guest, model.roles[index + 1]));
    }
    const run = new Run(people, id, membershipIds, model);
    await run.take({ type: 'ask' });
    return run;
  }

  /** Gives whether the step was allowed, having checked that server and model agree on it. */
  async take(step: Step) {
    const [outcome, isAllowed] = (await this.attempt(step)) ?? ['ok', true];
    expect(outcome).not.toBe('server_error');
    expect(outcome === 'ok', `${JSON.stringify(step)} gave ${outcome}`).toBe(isAllowed);
    return isAllowed;
  }

  private async attempt(step: Step): Promise<[outcome: string, isAllowed: boolean] | void> {
    const { model, id } = this;
    const { server } = this.people[0]!;
    if (step.type === 'runJobs') return this.runJobs();
    if (step.type === 'wait') {
      server.clock.advance(step.ms);
      return model.passTime(step.ms);
    }
    const memory = 'memory' in step ? model.memories[step.memory % model.memories.length] : null;
    if (memory === undefined) return;
    const by = 'byOther' in step && !step.byOther ? memory!.author : step.by;
    const actor = this.people[by]!;

    switch (step.type) {
      case 'add': {
        const draft = newUpload(id, {
          isSurprise: step.isSurprise,
          kind: step.isPhoto ? 'photo' : 'letter',
        });
        this.drafts.set(draft.id, draft);
        const outcome = await uploadSegments(actor, draft).then(
          () => actor.attempt('commitMemory', byId(draft.id)),
          String,
        );
        return [outcome, model.add(by, draft.id, step.isSurprise, draft.body.encMeta)];
      }
      case 'ask': {
        const card = await groupInvitation(this.people[model.roles.indexOf('owner')]!, id);
        const seat = await takeSeat(this.people[GUEST]!, card).catch(() => null);
        this.seat = seat ?? this.seat;
        return [seat ? 'ok' : 'refused', model.ask()];
      }
      case 'answer': {
        const outcome = step.isAdmitting
          ? await actor.attempt('admitMember', this.seat.admission)
          : await actor.attempt('declineMember', byId(this.seat.membershipId));
        return [outcome, model.answer(by, step.isAdmitting)];
      }
      case 'edit': {
        const body = { seenRevision: memory!.revision, encMeta: ciphertext() };
        this.staleViews.set(memory!.id, { ...memory! });
        const outcome = await actor.attempt('editMemory', { ...byId(memory!.id), body });
        return [outcome, model.edit(by, memory!, body.encMeta)];
      }
      case 'delete':
        return [await actor.attempt('deleteMemory', byId(memory!.id)), model.delete(by, memory!)];
      case 'review': {
        const verdict = this.verdictOn(memory!, step);
        const input = { ...byId(memory!.id), body: this.decisionOf(verdict) };
        return [await actor.attempt('reviewMemory', input), this.decideInModel(by, [verdict])[0]!];
      }
      case 'reviewAll':
        return this.decideMany(
          by,
          model.memories.map((one) => this.verdictOn(one, step)),
        );
      case 'undo':
        return this.decideMany(by, this.undoStacks[by]!.pop() ?? []);
      case 'changeRole': {
        const input = { ...byId(this.membershipIds[step.target]!), body: { role: step.role } };
        return [
          await actor.attempt('changeRole', input),
          model.changeRole(by, step.target, step.role),
        ];
      }
      case 'move': {
        const opensAt = model.now + step.aheadMs;
        const input = { ...byId(id), body: { opensAt: toInstant(opensAt) } };
        return [await actor.attempt('updateCapsule', input), model.moveOpening(by, opensAt)];
      }
      case 'seal':
        return [await actor.attempt('sealCapsule', byId(id)), model.seal(by)];
      case 'look':
        return this.look(by);
    }
  }

  private verdictOn(
    memory: ModelMemory,
    { review, isStale }: { review: Review; isStale: boolean },
  ) {
    return { memory, review, seen: (isStale && this.staleViews.get(memory.id)) || { ...memory } };
  }

  private decisionOf({ memory, review, seen }: Verdict) {
    return { memoryId: memory.id, review, seenReview: seen.review, seenRevision: seen.revision };
  }

  private decideInModel(by: number, verdicts: Verdict[]) {
    const allowed = verdicts.map((verdict) => this.model.decide(by, verdict));
    const made = verdicts.filter((_, index) => allowed[index]);
    for (const { memory, seen } of made) this.staleViews.set(memory.id, seen);
    const undo = made.map(({ memory, seen }) => ({
      memory,
      review: seen.review,
      seen: { ...memory },
    }));
    if (undo.length > 0) this.undoStacks[by]!.push(undo);
    return allowed;
  }

  private async decideMany(by: number, verdicts: Verdict[]) {
    if (verdicts.length === 0) return;
    const body = { decisions: verdicts.map(this.decisionOf) };
    const response = await this.people[by]!.send('reviewMemories', { ...byId(this.id), body });
    expect(response.statusCode).toBeLessThan(500);
    const { results } = response.json();
    const accepted = verdicts.map((_, index) => results?.[index].refusal === null);
    expect(accepted).toEqual(this.decideInModel(by, verdicts));
  }

  private async runJobs() {
    const owner = this.people[this.model.roles.indexOf('owner')]!;
    const before = await noticesOf(owner, 'fading_soon');
    await owner.server.runJobs();
    // A surprise is never pending, so a count that included one would be too high.
    const soon = this.model.pending.filter(
      (one) => this.model.fadeAt(one) <= this.model.now + 8 * DAY,
    );
    for (const notice of (await noticesOf(owner, 'fading_soon')).slice(before.length)) {
      expect(notice.memoryCount).toBe(soon.length);
    }
  }

  /** Compares all that one person can learn with what the model lets them know. */
  private async look(by: number) {
    const { model, id } = this;
    const reader = this.people[by]!;
    const known = model.knownTo(by);
    const present = known.filter(({ isDeleted }) => !isDeleted);

    if (model.state === 'sealed') {
      expect(await reader.attempt('listMemories', { ...byId(id), query: {} })).toBe('not_yet_open');
    } else {
      expect(byTheirId(await memoriesOf(reader, id))).toMatchObject(
        byTheirId(present).map((memory) => ({
          id: memory.id,
          review: memory.review,
          revision: memory.revision,
          encMeta: model.state === 'open' ? memory.approvedMeta : memory.encMeta,
          ...(memory.review === 'pending' && { fadeAt: toInstant(model.fadeAt(memory)) }),
        })),
      );
    }

    const count = (review: Review) => present.filter((memory) => memory.review === review).length;
    const fadeTimes = present
      .filter((one) => one.review === 'pending')
      .map((one) => model.fadeAt(one));
    expect(await reader.call('getCapsule', byId(id))).toMatchObject({
      state: model.state,
      role: model.roles[by],
      counts: {
        waitingMemories: model.roles[by] === 'owner' ? model.waitingCount : 0,
        byReview: {
          pending: count('pending'),
          approved: count('approved'),
          left_out: count('left_out'),
        },
      },
      firstFadeAt: fadeTimes.length > 0 ? toInstant(Math.min(...fadeTimes)) : null,
    });

    const narrated = known.filter(({ author }) => author === by || model.roles[by] === 'owner');
    const events = (await activityOf(reader, id)).filter(({ memoryKind }) => memoryKind);
    const authors = narrated.map(({ author }) => this.people[author]!.id);
    expect(new Set(events.map(({ subject }) => subject?.id))).toEqual(new Set(authors));
    expect(events.filter(({ type }) => type === 'memory_added')).toHaveLength(narrated.length);
    expect(events.filter(({ type }) => type === 'deleted')).toHaveLength(
      narrated.filter((one) => one.isDeleted).length,
    );
  }

  /** Looks once more, opens the capsule and checks what it gives up, then deletes it. */
  async finish(witness: number) {
    const { model, people, id } = this;
    const reader = people[witness]!;
    await this.look(witness);
    await this.take({ type: 'wait', ms: 200 * DAY });
    await this.look(witness);
    await reader.server.runJobs();
    expect(await noticesOf(reader, 'opened')).toHaveLength(1);
    for (const { id: memoryId, mediaId, content } of this.drafts.values()) {
      if (content.length === 0) continue;
      if (model.knownTo(witness).some((memory) => memory.id === memoryId))
        expect(await download(reader, mediaId)).toEqual(content);
      else expect(await reader.attempt('getDownloadUrl', byId(mediaId))).toBe('not_found');
    }

    const last = model.roles.indexOf('owner');
    for (const person of [
      ...people.slice(0, model.roles.length).toSpliced(last, 1),
      people[last]!,
    ]) {
      await person.call('leaveCapsule', { ...byId(id), body: {} });
    }
  }
}
