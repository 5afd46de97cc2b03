// Written from the spec alone. It imports no rule or limit, so that a fault in those shows.
export const HOUR = 3_600_000;
export const DAY = 24 * HOUR;
/** The person who starts outside, with a table card. */
export const GUEST = 4;

export type Role = 'owner' | 'contributor' | 'viewer';
export type Review = 'pending' | 'approved' | 'left_out';

export interface ModelMemory {
  id: string;
  author: number;
  isSurprise: boolean;
  isDeleted: boolean;
  review: Review;
  revision: number;
  encMeta: string;
  since: number;
  /** The details that an owner had before them when they last approved it. */
  approvedMeta: string | null;
}

export interface Verdict {
  memory: ModelMemory;
  review: Review;
  seen: Pick<ModelMemory, 'review' | 'revision' | 'encMeta'>;
}

/** People are numbers. Each action says whether it is allowed, and happens only if so. */
export class CapsuleModel {
  state: 'collecting' | 'sealed' | 'open' = 'collecting';
  roles: Role[] = ['owner', 'owner', 'contributor', 'viewer'];
  memories: ModelMemory[] = [];
  /** What the guest has sent ahead. Null while they have no request. */
  waiting: { id: string; encMeta: string }[] | null = null;

  constructor(
    public now: number,
    public opensAt: number,
  ) {}

  get pending() {
    return this.memories.filter((memory) => !memory.isDeleted && memory.review === 'pending');
  }

  fadeAt(memory: ModelMemory) {
    return Math.min(memory.since + 30 * DAY, this.opensAt);
  }

  /** Deleted ones too, until the opening. */
  knownTo(person: number) {
    return this.memories.filter(({ author, isSurprise, isDeleted, review }) => {
      if (this.state === 'open') return review === 'approved' && !isDeleted;
      if (this.roles[person] === 'viewer') return false;
      return author === person || (this.roles[person] === 'owner' && !isSurprise);
    });
  }

  passTime(ms: number) {
    this.now += ms;
    for (const memory of this.pending) {
      if (this.fadeAt(memory) <= this.now) memory.review = 'left_out';
    }
    if (this.opensAt <= this.now) this.state = 'open';
  }

  private mayWrite(person: number, isSurprise: boolean) {
    const role = this.roles[person];
    return (
      this.state === 'collecting' &&
      (isSurprise ? role === 'owner' : ['owner', 'contributor'].includes(role))
    );
  }

  private submitted(isSurprise: boolean, encMeta: string) {
    const review: Review = isSurprise ? 'approved' : 'pending';
    return { review, encMeta, since: this.now, approvedMeta: isSurprise ? encMeta : null };
  }

  add(author: number, id: string, isSurprise: boolean, encMeta: string) {
    if (author === GUEST && this.waiting && this.state === 'collecting' && !isSurprise) {
      return this.waiting.push({ id, encMeta }) > 0;
    }
    if (!this.mayWrite(author, isSurprise)) return false;
    const submitted = this.submitted(isSurprise, encMeta);
    this.memories.push({ id, author, isSurprise, isDeleted: false, revision: 1, ...submitted });
    return true;
  }

  edit(person: number, memory: ModelMemory, encMeta: string) {
    if (memory.author !== person || memory.isDeleted) return false;
    if (!this.mayWrite(person, memory.isSurprise)) return false;
    Object.assign(memory, this.submitted(memory.isSurprise, encMeta)).revision++;
    return true;
  }

  delete(person: number, memory: ModelMemory) {
    if (memory.author !== person) return false;
    if (this.state === 'collecting') memory.isDeleted = true;
    return memory.isDeleted;
  }

  decide(person: number, { memory, review, seen }: Verdict) {
    if (this.state !== 'collecting' || this.roles[person] !== 'owner') return false;
    if (memory.isDeleted || !this.knownTo(person).includes(memory)) return false;
    if (seen.revision !== memory.revision || seen.review !== memory.review) return false;
    if (memory.isSurprise && review === 'pending') return false;
    if (review === 'pending' && this.fadeAt(memory) <= this.now) memory.since = this.now;
    memory.review = review;
    memory.approvedMeta = review === 'approved' ? seen.encMeta : null;
    return true;
  }

  /** Nothing that waited can enter a capsule that has stopped collecting. */
  get waitingCount() {
    return this.state === 'collecting' ? (this.waiting?.length ?? 0) : 0;
  }

  ask() {
    if (this.roles[GUEST]) return false;
    this.waiting ??= [];
    return true;
  }

  answer(person: number, isAdmitting: boolean) {
    const { waiting } = this;
    if (this.roles[person] !== 'owner' || !waiting) return false;
    this.waiting = null;
    if (isAdmitting) this.roles[GUEST] = 'contributor';
    for (const { id, encMeta } of waiting) this.add(GUEST, id, false, encMeta);
    return true;
  }

  changeRole(person: number, target: number, role: Role) {
    if (this.roles[person] !== 'owner') return false;
    if (this.roles[target] === role) return true;
    const roles = this.roles.with(target, role);
    if (this.state === 'open' || !roles.includes('owner')) return false;
    this.roles = roles;
    return true;
  }

  moveOpening(person: number, opensAt: number) {
    if (this.roles[person] !== 'owner') return false;
    if (opensAt === this.opensAt) return true;
    if (this.state === 'open' || opensAt <= this.now + HOUR) return false;
    this.opensAt = opensAt;
    return true;
  }

  seal(person: number) {
    if (this.roles[person] !== 'owner' || this.state !== 'collecting') return false;
    if (this.pending.length > 0) return false;
    this.state = 'sealed';
    return true;
  }
}
