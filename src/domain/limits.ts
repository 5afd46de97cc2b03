import { DAY, HOUR, MINUTE, SECOND } from './time';

export const KIB = 1024;
export const MIB = 1024 * KIB;

/** Text limits count characters as people do: an emoji is one. */
export const LIMITS = {
  titleCharacters: 60,
  displayNameCharacters: 60,
  captionCharacters: 500,
  placeCharacters: 120,
  labelCharacters: 40,
  greetingCharacters: 300,
  letterCharacters: 10_000,
  /** How many letters a long one may continue as. */
  lettersInARow: 10,
  /** Ten letters' worth, to be continued from one to the next. */
  pastedCharacters: 100_000,
  passwordMinCharacters: 8,
  passwordMaxCharacters: 256,
  taggedPeople: 200,

  photosPerBatch: 50,
  /** More than this is a whole disk dropped by mistake. */
  filesPerPick: 5000,
  photoPixels: 210_000_000,
  photoBytes: 150 * MIB,
  thumbnailEdge: 512,
  previewEdge: 1600,
  videoMs: 30 * SECOND,
  /** Cameras overshoot their own limit by a few frames, so anything under this passes. */
  videoRefusedFromMs: 30_500,
  videoBytes: 600 * MIB,
  voiceMs: 5 * MINUTE,
  voiceBytes: 50 * MIB,
  waveformBars: 96,

  /** Ciphertext travels in segments, so a broken upload resends no more than one. */
  segmentBytes: 8 * MIB,
  renditionBytes: 8 * MIB,
  playableBytes: 64 * MIB,
  coverBytes: 600 * KIB,
  detailsBytes: 1536 * KIB,

  pageSize: 200,
  faces: 5,
  decisionsPerRequest: 5000,

  minimumLeadMs: HOUR,
  /** Further ahead than this is a slip, not a plan. */
  maximumLeadMs: 200 * 365.25 * DAY,
  /** How long a password that was typed again counts. */
  passwordConfirmedMs: 5 * MINUTE,
  accountDeletionWaitMs: 7 * DAY,
  deletedCapsuleKeptMs: 30 * DAY,
  fadeAfterMs: 30 * DAY,
  fadeRemindersMs: [7 * DAY, DAY],
  /** How long before the opening owners are called to the memories that faded unseen. */
  fadedCallMs: 3 * DAY,
  invitationLifetimeMs: 14 * DAY,
  hostPassLifetimeMs: 14 * DAY,
  pinAttempts: 5,
  invitationLeadMs: 2 * 365.25 * DAY,
  invitationSeats: 500,
  /** A group invitation takes one wrong PIN for each seat, and these. */
  groupPinAttemptsBeyondSeats: 20,
  waitingPerPerson: { memories: 300, bytes: 4096 * MIB },
  waitingPerInvitation: { memories: 5000, bytes: 20_480 * MIB },
  downloadUrlLifetimeMs: MINUTE,
  uploadUrlLifetimeMs: 15 * MINUTE,
} as const;
