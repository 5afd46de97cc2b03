import type { DecisionResult } from '@/domain/api/memories';

import { ciphertext } from '../support/caller';
import { byId, decision, newUpload } from '../support/steps';
import { type Access, theCapsule } from './row';
import type { World } from './world';

type Name = keyof World['memories'];

function namesIn({ items }: { items: { id?: string; mediaId?: string }[] }, { memories }: World) {
  return Object.entries(memories)
    .filter(([, memory]) =>
      items.some((one) => one.id === memory.id || one.mediaId === memory.mediaId),
    )
    .map(([name]) => name)
    .join(' ');
}

const everyMemory = ({ memories }: World) => Object.values(memories);

const WHO_SEES_WHAT: Access = {
  shown: namesIn,
  collecting: {
    owner: 'approved leftOut formerMembers surprise',
    coOwner: 'approved leftOut formerMembers',
    contributor: 'approved leftOut',
    viewer: '',
  },
  sealed: { members: 'not_yet_open' },
  open: { members: 'approved formerMembers surprise' },
};

const downloadOf = (name: Name): Access => ({
  of: name,
  input: ({ memories }) => byId(memories[name].mediaId),
});

const changeOf = (name: Name, body?: object): Access => ({
  of: name,
  input: ({ memories }) => ({ ...byId(memories[name].id), body }),
});

/** Editing and deleting go by the same rule. */
const byAuthorOnly = (body?: object): Access[] => [
  {
    ...changeOf('approved', body),
    always: { owners: 'authors_only' },
    collecting: { contributor: 'ok' },
    sealed: { contributor: 'capsule_sealed' },
    open: { contributor: 'capsule_open', viewer: 'authors_only' },
  },
  {
    ...changeOf('surprise', body),
    collecting: { owner: 'ok' },
    sealed: { owner: 'capsule_sealed' },
    open: { owner: 'capsule_open', members: 'authors_only' },
  },
  {
    ...changeOf('formerMembers', body),
    always: { owners: 'authors_only' },
    open: { members: 'authors_only' },
  },
];

const UNTIL_SEALED: Access = {
  collecting: { contributor: 'ok' },
  sealed: { contributor: 'capsule_sealed' },
  open: { contributor: 'capsule_open' },
};

const TAKES_NO_MORE: Access = {
  sealed: { members: 'capsule_sealed', requested: 'capsule_sealed' },
  open: { members: 'capsule_open', requested: 'capsule_open' },
};

export const MEMORY_ACCESS = {
  draftMemory: [
    {
      input: ({ id }) => newUpload(id),
      always: { viewer: 'viewers_cannot_add' },
      collecting: { members: 'ok', requested: 'ok' },
      ...TAKES_NO_MORE,
    },
    {
      of: 'surprise',
      input: ({ id }) => newUpload(id, { isSurprise: true }),
      always: { viewer: 'viewers_cannot_add' },
      collecting: { owners: 'ok', contributor: 'owners_only', requested: 'owners_only' },
      ...TAKES_NO_MORE,
    },
  ],
  getUploadUrl: {
    input: ({ memories }) => ({ body: { mediaId: memories.draft.mediaId, segment: 0 } }),
    ...UNTIL_SEALED,
  },
  commitSmallCopy: { ...changeOf('draft'), ...UNTIL_SEALED },
  commitMemory: [
    { ...changeOf('draft'), ...UNTIL_SEALED },
    { ...changeOf('formerMembers'), always: { removed: 'ok' } },
    { ...changeOf('waiting'), collecting: { requested: 'ok' } },
  ],
  listMemories: { input: theCapsule, ...WHO_SEES_WHAT },
  lookUpMemories: {
    input: (world) => ({
      ...byId(world.id),
      body: { memoryIds: everyMemory(world).map(({ id }) => id) },
    }),
    ...WHO_SEES_WHAT,
  },
  getDownloadUrls: {
    input: (world) => ({
      ...byId(world.id),
      body: { mediaIds: everyMemory(world).map(({ mediaId }) => mediaId) },
    }),
    ...WHO_SEES_WHAT,
  },
  getDownloadUrl: [
    {
      ...downloadOf('approved'),
      collecting: { owners: 'ok', contributor: 'ok' },
      sealed: { owners: 'not_yet_open', contributor: 'not_yet_open' },
      open: { members: 'ok' },
    },
    {
      ...downloadOf('leftOut'),
      collecting: { owners: 'ok', contributor: 'ok' },
      sealed: { owners: 'not_yet_open', contributor: 'not_yet_open' },
    },
    {
      ...downloadOf('surprise'),
      collecting: { owner: 'ok' },
      sealed: { owner: 'not_yet_open' },
      open: { members: 'ok' },
    },
    downloadOf('draft'),
    downloadOf('waiting'),
  ],
  editMemory: [
    ...byAuthorOnly({ seenRevision: 1, encMeta: ciphertext() }),
    changeOf('draft', { seenRevision: 0, encMeta: ciphertext() }),
    changeOf('waiting', { seenRevision: 0, encMeta: ciphertext() }),
  ],
  deleteMemory: [
    ...byAuthorOnly(),
    { ...changeOf('draft'), always: { contributor: 'ok' } },
    { ...changeOf('waiting'), collecting: { requested: 'ok' } },
  ],
  reviewMemory: [
    {
      ...changeOf('approved', decision('left_out', 'approved')),
      always: { contributor: 'owners_only' },
      collecting: { owners: 'ok' },
      sealed: { owners: 'capsule_sealed' },
      open: { owners: 'capsule_open', viewer: 'owners_only' },
    },
    {
      ...changeOf('surprise', decision('left_out', 'approved')),
      collecting: { owner: 'ok' },
      sealed: { owner: 'capsule_sealed' },
      open: { owners: 'capsule_open', members: 'owners_only' },
    },
    changeOf('draft', decision('approved', 'pending', 0)),
    changeOf('waiting', decision('approved', 'pending', 0)),
  ],
  reviewMemories: {
    input: ({ id, memories: { approved, surprise, draft } }) => ({
      ...byId(id),
      body: {
        decisions: [approved, surprise, draft].map((memory) => ({
          memoryId: memory.id,
          ...decision('left_out', 'approved'),
        })),
      },
    }),
    shown: ({ results }) => results.map(({ refusal }: DecisionResult) => refusal ?? 'ok').join(' '),
    always: { members: 'owners_only' },
    collecting: { owner: 'ok ok not_found', coOwner: 'ok not_found not_found' },
    sealed: { owners: 'capsule_sealed' },
    open: { owners: 'capsule_open' },
  },
  undoReviews: {
    input: ({ id, memories: { surprise, draft } }) => ({
      ...byId(id),
      body: {
        decisions: [surprise, draft].map((memory) => {
          return { memoryId: memory.id, seenReview: 'approved', seenRevision: 1 };
        }),
      },
    }),
    shown: ({ results }) => results.map(({ refusal }: DecisionResult) => refusal ?? 'ok').join(' '),
    always: { members: 'owners_only' },
    collecting: { owner: 'already_decided not_found', coOwner: 'not_found not_found' },
    sealed: { owners: 'capsule_sealed' },
    open: { owners: 'capsule_open' },
  },
  eraseLeftOut: {
    input: ({ id, memories }) => ({ ...byId(id), body: { memoryIds: [memories.leftOut.id] } }),
    always: { members: 'owners_only' },
    collecting: { owners: 'ok' },
    sealed: { owners: 'capsule_sealed' },
    open: { owners: 'capsule_open' },
  },
} satisfies Record<string, Access | Access[]>;
