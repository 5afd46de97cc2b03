import { type Insertable, sql } from 'kysely';

import type { LiveEvent } from '@/domain/api/notices';
import type { NoticeType, Role } from '@/domain/model';
import type { MemberAccess } from '@/domain/rules/capsule';
import type { Headcount } from '@/domain/rules/people';
import { isAccountedTo } from '@/domain/rules/visibility';

import { addressed, broadcast, type LiveMessage } from '../live/broadcast';
import type { NoticeGateway } from '../live/noticeGateway';
import { factsFor, type MemoryTraits } from '../memories/visibility';
import { found, rowSet } from '../queries';
import type { Row, Sql, Tables } from '../tables';

export interface Member {
  id: string;
  userId: string;
  role: Role;
}

type ActivityEntry = Omit<Insertable<Tables['activity']>, 'capsule_id' | 'at'> & { at?: Date };
type NoticeDetails = Partial<
  Pick<Row<'notices'>, 'actor_id' | 'due_at' | 'memory_count' | 'people_count' | 'role'>
>;

/** One transaction's work on one locked capsule. `now` was read after the lock was taken. */
export class CapsuleChange {
  private readonly messages: LiveMessage[] = [];

  constructor(
    readonly db: Sql,
    readonly capsule: Row<'capsules'>,
    /** The active members. */
    public members: Member[],
    readonly now: Date,
    private readonly noticeGateway: NoticeGateway,
  ) {}

  get owners(): Member[] {
    return this.members.filter(({ role }) => role === 'owner');
  }

  get headcount(): Headcount {
    return { members: this.members.length, owners: this.owners.length };
  }

  findMember(userId: string): Member | undefined {
    return this.members.find((member) => member.userId === userId);
  }

  /** For anyone but an active member, the capsule does not exist. */
  accessOf(userId: string): MemberAccess {
    return { role: found(this.findMember(userId)).role, state: this.capsule.state };
  }

  async updateCapsule(values: Partial<Omit<Row<'capsules'>, 'id' | 'seq'>>): Promise<void> {
    await this.db.updateTable('capsules').set(values).where('id', '=', this.capsule.id).execute();
    Object.assign(this.capsule, values);
  }

  async record(entries: ActivityEntry[]): Promise<void> {
    if (entries.length === 0) return;
    const columns =
      'type text, at timestamptz, actor_id uuid, subject_id uuid, memory_id uuid, role text, opens_at timestamptz';
    await sql`
      insert into activity (capsule_id, type, at, actor_id, subject_id, memory_id, role, opens_at)
      select ${this.capsule.id}::uuid, type, coalesce(at, ${this.now}::timestamptz), actor_id,
        subject_id, memory_id, role, opens_at
      from ${rowSet(entries, columns)}
    `.execute(this.db);
  }

  async notify(
    people: Pick<Member, 'userId'>[],
    type: NoticeType,
    details: NoticeDetails = {},
  ): Promise<void> {
    if (people.length === 0) return;
    const userIds = people.map(({ userId }) => userId);
    const capsuleId = this.capsule.id;
    const {
      actor_id = null,
      due_at = null,
      memory_count = null,
      people_count = null,
      role = null,
    } = details;
    await sql`
      insert into notices (user_id, capsule_id, type, at, actor_id, due_at, memory_count, people_count, role)
      values (unnest(${userIds}::uuid[]), ${sql.join([capsuleId, type, this.now, actor_id, due_at, memory_count, people_count, role])})
    `.execute(this.db);
    await this.noticeGateway.send({ userIds, type, capsuleId }, this.db);
  }

  tell(people: Pick<Member, 'userId'>[], event: LiveEvent): void {
    const userIds = people.map(({ userId }) => userId);
    this.messages.push(...addressed(userIds, event));
  }

  tellCapsuleChanged(people: Pick<Member, 'userId'>[] = this.members): void {
    this.tell(people, { type: 'capsule', capsuleId: this.capsule.id });
  }

  /** Each member hears only of the memories that are accounted to them. */
  tellMemoriesChanged(memories: (MemoryTraits & { id: string })[]): void {
    const { id: capsuleId, state } = this.capsule;
    for (const { userId, role } of this.members) {
      const memoryIds = memories
        .filter((memory) => isAccountedTo({ role, state }, factsFor(userId, memory)))
        .map(({ id }) => id);
      this.messages.push(...addressed([userId], { type: 'memories', capsuleId, memoryIds }));
    }
  }

  sendEvents(): Promise<void> {
    return broadcast(this.db, this.messages);
  }
}
