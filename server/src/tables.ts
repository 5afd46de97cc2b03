import type { Generated, Kysely, Selectable } from 'kysely';

import type {
  ActivityType,
  CapsuleState,
  InvitationState,
  Locale,
  MediaPart,
  MembershipStatus,
  MemoryKind,
  NoticeType,
  ReviewState,
  Role,
} from '@/domain/model';
import type { ReviewStatus } from '@/domain/rules/review';

import type { JoiningTables } from './joining/tables';

/** A deleted account keeps its row with only the id, which its memories' author key needs. */
interface UsersTable {
  id: string;
  email: string | null;
  password_hash: string | null;
  display_name: string | null;
  locale: Locale;
  public_key: string | null;
  encrypted_private_key: string | null;
  encrypted_phrase: string | null;
  recovery_hash: string | null;
  keys_replaced_at: Date | null;
  created_at: Date;
  /** A deletion that waits, and what was asked for with it. */
  deletes_at: Date | null;
  deletion_wishes: { memories: 'keep' | 'remove'; successorMembershipIds: string[] } | null;
  deleted_at: Date | null;
}

/** Every key pair that an account has ever set aside, oldest first. */
interface ReplacedKeysTable extends Pick<
  UsersTable,
  'encrypted_private_key' | 'encrypted_phrase' | 'recovery_hash'
> {
  seq: Generated<number>;
  user_id: string;
  public_key: string;
  /** False once older keys have been taken back, since these may be a thief's. */
  resets_password: Generated<boolean>;
}

/** The grants of a member who is locked out, or has lately left or been removed. Never served. */
interface KeptGrantsTable {
  membership_id: string;
  /** The key that they are sealed to. */
  public_key: string;
  enc_join_key: string;
  member_grant: string;
  capsule_grant: string;
}

interface SessionsTable {
  id: Generated<string>;
  seq: Generated<number>;
  token_hash: string;
  user_id: string;
  device: string | null;
  /** The public key whose private half this session has shown that it holds. */
  proven_key: string | null;
  created_at: Date;
  last_seen_at: Date | null;
  reauthenticated_at: Date | null;
}

interface DevicesTable {
  token: string;
  session_id: string;
  user_id: string;
  platform: string;
}

interface AttemptsTable {
  key: string;
  count: number;
  resets_at: Date;
}

interface BlocksTable {
  seq: Generated<number>;
  blocker_id: string;
  blocked_id: string;
  created_at: Date;
}

interface CapsulesTable {
  id: string;
  seq: Generated<number>;
  enc_title: string;
  opens_at: Date;
  state: CapsuleState;
  created_by: string;
  created_at: Date;
  sealed_at: Date | null;
  /** Started only because the server is open to all, so it counts against its creator's quota. */
  is_metered: Generated<boolean>;
  /** It has no members, and waits to be erased. */
  deleted_at: Date | null;
  time_lock_public_key: string;
  time_lock_private_key: string;
  /** Kept by trigger: drafts and committed memories together. */
  used_bytes: Generated<number>;
  /** Kept by trigger: no pending memory fades before this. */
  next_fade_at: Date | null;
  guests_reminded_at: Date | null;
  /** The opening ahead of which owners were called to the faded memories. */
  faded_call_for: Date | null;
  reminded_at: Date | null;
}

interface CoversTable {
  capsule_id: string;
  id: string;
  ciphertext: string;
}

interface InvitationsTable {
  id: string;
  seq: Generated<number>;
  capsule_id: string;
  token_hash: string;
  pin_hash: string;
  role: Role;
  state: InvitationState;
  enc_secret: string;
  failed_attempts: Generated<number>;
  created_at: Date;
  expires_at: Date;
  used_by: string | null;
  /** The guest's membership that its user takes over. */
  place_id: string | null;
  /** Null for one person. */
  seats: number | null;
  starts_at: Date;
  enc_greeting: string | null;
  shows_opening: Generated<boolean>;
}

interface MembershipsTable {
  id: Generated<string>;
  seq: Generated<number>;
  capsule_id: string;
  user_id: string;
  role: Role;
  status: MembershipStatus;
  requested_at: Date;
  joined_at: Date | null;
  ended_at: Date | null;
  invitation_id: string | null;
  key_proof: string | null;
  sealed_waiting_key: string | null;
  enc_greeting_title: string | null;
  /** Until the guest has dismissed it. */
  is_declined: Generated<boolean>;
  enc_join_key: string | null;
  member_grant: string | null;
  capsule_grant: string | null;
}

/** `purged` and `deleted` rows are emptied but stay, so that a late retry finds its answer. */
export type MemoryPhase = 'draft' | 'waiting' | 'committed' | 'purged' | 'deleted';

interface MemoriesTable {
  id: string;
  capsule_id: string;
  author_id: string;
  phase: MemoryPhase;
  kind: MemoryKind;
  is_surprise: boolean;
  review: ReviewState;
  has_faded: Generated<boolean>;
  decided_by: string | null;
  /** 0 until committed. */
  revision: Generated<number>;
  enc_meta: string;
  key_wrap: string;
  surprise_key_wrap: string | null;
  former_authors: { id: string; keyWrap: string }[] | null;
  /** New each time the id is drafted afresh, as are its object keys. */
  upload_id: Generated<string>;
  media_digest: string;
  media_bytes: number;
  /** The small copy has arrived, and the original has not. */
  awaits_original: Generated<boolean>;
  created_at: Date;
  /** When it was added or last edited; for a draft, when its upload was last active. */
  submitted_at: Date;
  fade_at: Date;
  reminded_at: Date | null;
  deleted_at: Date | null;
}

interface MediaTable {
  id: string;
  memory_id: string;
  part: MediaPart;
  bytes: number;
  duration_ms: number | null;
}

/** One object in the store. Deleting a row queues its object in `object_removals`, by trigger. */
interface SegmentsTable {
  object_key: string;
  media_id: string;
  position: number;
  bytes: number;
  /** Base64. */
  sha256: string;
}

interface ObjectRemovalsTable {
  object_key: string;
  /** Null means at once. */
  not_before: Date | null;
}

/** Kept by trigger: how many committed memories there are of each sort. */
interface MemoryTalliesTable {
  capsule_id: string;
  author_id: string;
  kind: MemoryKind;
  is_surprise: boolean;
  review: ReviewState;
  count: number;
}

/** Kept by trigger: how many of an author's memories have faded. */
interface FadedTalliesTable {
  capsule_id: string;
  author_id: string;
  count: number;
}

interface ActivityTable {
  id: Generated<string>;
  seq: Generated<number>;
  capsule_id: string;
  type: ActivityType;
  at: Date;
  actor_id: string | null;
  subject_id: string | null;
  memory_id: string | null;
  role: Role | null;
  opens_at: Date | null;
  /** For an owner's decision: the memory's revision, and what Undo would restore. */
  revision: number | null;
  replaced_status: ReviewStatus | null;
  replaced_decider: string | null;
}

interface NoticesTable {
  id: Generated<string>;
  seq: Generated<number>;
  user_id: string;
  capsule_id: string | null;
  type: NoticeType;
  role: Role | null;
  read_at: Date | null;
  at: Date;
  actor_id: string | null;
  due_at: Date | null;
  memory_count: number | null;
  people_count: number | null;
}

export interface Tables extends JoiningTables {
  users: UsersTable;
  sessions: SessionsTable;
  /** The tokens of deleted accounts, so that their devices can be told to erase their keys. */
  deleted_sessions: { token_hash: string };
  host_passes: { token_hash: string; expires_at: Date; used_by: string | null };
  /** One row, for the latest. */
  backups: { finished_at: Date };
  replaced_keys: ReplacedKeysTable;
  kept_grants: KeptGrantsTable;
  devices: DevicesTable;
  attempts: AttemptsTable;
  blocks: BlocksTable;
  capsules: CapsulesTable;
  covers: CoversTable;
  invitations: InvitationsTable;
  memberships: MembershipsTable;
  memories: MemoriesTable;
  media: MediaTable;
  segments: SegmentsTable;
  object_removals: ObjectRemovalsTable;
  memory_tallies: MemoryTalliesTable;
  faded_tallies: FadedTalliesTable;
  activity: ActivityTable;
  notices: NoticesTable;
  schema_migrations: { version: number };
}

/** The database, or a transaction on it. */
export type Sql = Kysely<Tables>;
export type Row<Table extends keyof Tables> = Selectable<Tables[Table]>;
