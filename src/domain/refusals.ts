/** Every reason the server gives for saying no: its HTTP status and its English sentence. */
export const REFUSALS = {
  invalid_request: [400, 'The request is not valid.'],
  app_too_old: [426, 'This server needs a newer version of the app.'],
  signed_out: [401, 'Sign in to continue.'],
  wrong_credentials: [403, 'The email address or password is wrong.'],
  wrong_password: [403, 'The password is wrong.'],
  wrong_phrase: [403, 'The recovery phrase does not belong to this account.'],
  email_taken: [409, 'An account with this email address already exists.'],
  keys_exist: [409, 'This account already has keys. Restore them with the recovery phrase.'],
  keys_missing: [409, 'Set up a recovery phrase first.'],
  key_unproven: [403, "This device doesn't have the account's keys."],
  wrong_key: [403, 'The keys on this device do not belong to this account.'],
  password_needed: [403, 'Enter your password to do this.'],
  unknown_email: [404, 'No account has this email address. Check its spelling.'],
  account_deleted: [401, 'This account was deleted.'],
  account_unfinished: [403, 'Finish setting up your account first.'],
  credentials_exist: [409, 'This account already has an email address and a password.'],
  not_found: [404, 'Not found.'],
  id_taken: [409, 'This id is already in use.'],
  too_large: [413, 'This is too large.'],
  rate_limited: [429, 'Too many requests. Try again shortly.'],
  server_error: [500, 'Something went wrong on the server.'],
  unavailable: [503, 'The server cannot reach its storage right now.'],
  host_must_allow: [403, "This server's host decides who starts a capsule. Ask them for a link."],
  host_pass_invalid: [
    410,
    'This link was used already or has expired. Ask the host for a new one.',
  ],
  storage_full: [507, 'The server has run out of space.'],

  owners_only: [403, 'Only owners can do this.'],
  viewers_cannot_add: [403, 'Viewers cannot add memories.'],
  authors_only: [403, 'Only the author can do this.'],
  not_yet_open: [403, 'This stays hidden until the capsule opens.'],
  capsule_sealed: [409, 'The capsule is sealed.'],
  capsule_open: [409, 'The capsule has already opened.'],
  capsule_full: [413, 'The capsule has no room left.'],
  past_day: [400, "Can't choose a past day"],
  too_soon: [400, 'Choose a time more than an hour from now.'],
  too_far: [400, 'Choose a day within the next 200 years.'],
  counts_changed: [409, 'Something changed in the meantime. Check the numbers again.'],
  review_pending: [409, 'Some memories are still waiting for review.'],

  memory_deleted: [410, 'This memory was deleted.'],
  memory_edited: [409, 'This memory was edited in the meantime.'],
  already_decided: [409, 'Another owner decided on this memory in the meantime.'],
  surprise_needs_decision: [409, 'A surprise is either approved or left out.'],
  upload_incomplete: [409, 'Some of this memory has not been uploaded yet.'],
  upload_corrupt: [400, 'The uploaded bytes do not match their checksum.'],
  link_expired: [403, 'This media link has expired.'],

  last_owner: [409, 'A capsule needs at least one owner.'],
  roles_fixed: [409, 'Roles are fixed after opening.'],
  successor_needed: [409, 'Name a new owner first.'],
  not_yourself: [409, 'You cannot do this to yourself.'],
  request_closed: [409, 'This join request has already been answered.'],
  already_member: [409, 'You are already in this capsule.'],
  own_invitation_needed: [
    409,
    'To have your place back, ask an owner for an invitation of your own.',
  ],
  place_taken: [409, 'This place can no longer be handed on. Use an ordinary invitation.'],
  cannot_join: [403, 'You cannot join this capsule.'],
  wrong_pin: [403, 'The PIN is wrong.'],
  invitation_expired: [410, 'This invitation has expired.'],
  invitation_revoked: [410, 'This invitation was withdrawn.'],
  invitation_used: [410, 'This invitation has already been used.'],
  invitation_full: [409, 'All the seats of this invitation are taken.'],
  invitation_locked: [409, 'This invitation is paused after too many wrong PINs.'],
  invitation_not_started: [409, 'This invitation has not started yet.'],
  group_cannot_own: [400, 'Owners are invited one at a time.'],
  start_too_far: [400, 'Choose a day within the next two years.'],
  request_declined: [403, 'Your request to join was declined.'],
  waiting_full: [409, 'The rest is sent once an owner has let you in.'],
} as const satisfies Record<string, readonly [status: number, message: string]>;

export type RefusalCode = keyof typeof REFUSALS;

export const REFUSAL_CODES = Object.keys(REFUSALS) as [RefusalCode, ...RefusalCode[]];

/** What a rule answers: the reason against, or null when there is none. */
export type MaybeRefusal = RefusalCode | null;

export class Refusal extends Error {
  readonly status: number;

  constructor(
    readonly code: RefusalCode,
    readonly retryAfterMs?: number,
  ) {
    super(REFUSALS[code][1]);
    this.name = 'Refusal';
    this.status = REFUSALS[code][0];
  }
}

export function refuseIf(refusal: MaybeRefusal): void {
  if (refusal) throw new Refusal(refusal);
}

export function isRefusal(error: unknown, ...codes: RefusalCode[]): error is Refusal {
  return error instanceof Refusal && (codes.length === 0 || codes.includes(error.code));
}
