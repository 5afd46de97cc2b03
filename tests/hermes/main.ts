// Runs the scenarios under the Hermes binary, with a phone's globals only, and judges them in Node.
import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { before, it } from 'node:test';

import { readAll } from '@/crypto/byteReader';
import { keyPairOf, unseal } from '@/crypto/sealedBox';
import { decryptStream } from '@/crypto/stream';
import { CHUNK_BYTES } from '@/crypto/streamFormat';

import { nodeCipher } from '../../tools/support/nodeDevice';
import { seededBytes } from '../../tools/support/sampleMemories';
import { FROZEN_CONTENT, inPieces, STREAM_FILES } from '../frozen/openVectors';
import stored from '../frozen/v1/stored.json';
import { aacStream } from '../support/aacStream';
import { makeClip, marksIn } from '../support/clipFiles';
import { cameraPhoto, SECRET_PLACE } from '../support/photoFiles';
import { runUnderHermes } from './engine/run';
import { fromWire, latin1Of, toWire } from './engine/wire';
import runScenarios from './scenarios';

const keyPair = keyPairOf(seededBytes('private key', 32));
const secret = { memoryKey: seededBytes('key', 32), memoryId: stored.draft.id, part: 'full' };
const plaintext = seededBytes('plaintext', CHUNK_BYTES + 1000);
const recording = seededBytes('recording', 20_000);

async function makeInputs() {
  const formats = ['jpeg', 'png', 'webp', 'avif', 'tiff'];
  const photos = await Promise.all(
    formats.map((format) => cameraPhoto({ format, orientation: 6 })),
  );
  const clips = await Promise.all([
    makeClip({ seconds: 33, rotation: 90, tags: { comment: SECRET_PLACE } }),
    makeClip({ seconds: 2, format: 'mov', isReordered: true }),
    ...['fragmented', 'mkv', 'liveWebm'].map((format) => makeClip({ seconds: 2, format })),
  ]);
  const streams = STREAM_FILES.map((file) => [file, readFileSync(`tests/frozen/v1/${file}`)]);
  return {
    globals: {},
    frozenVectors: { streams: Object.fromEntries(streams) },
    freshCiphertext: { secret, plaintext, publicKey: keyPair.publicKey },
    rules: {},
    letters: {},
    sixLanguages: {},
    voice: {},
    packedVoice: { stream: aacStream(3200).subarray(0, -5) },
    photos: { files: [...photos, photos[0].subarray(0, -40)], rendered: await cameraPhoto() },
    clips: { files: [...clips, recording] },
    queue: { recording },
  };
}

let inputs;
let outcomes;
before(async () => {
  inputs = fromWire(toWire(await makeInputs()));
  outcomes = await runUnderHermes(require.resolve('./scenarios'), inputs);
});

function resultOf(name: string) {
  assert.ok(!outcomes[name].error, outcomes[name].error);
  return outcomes[name].result;
}

/** What Node gives is checked in depth by the unit tests. */
async function resultInNode(name: string) {
  return fromWire(toWire(await runScenarios({ [name]: inputs[name] })))[name].result;
}

it('this is Hermes, with nothing of Node or a browser', () => {
  assert.deepEqual(resultOf('globals'), {
    engine: '0.12.0',
    present: [],
    subtle: 'undefined',
    intl: ['Collator', 'DateTimeFormat', 'NumberFormat'],
  });
});

it('the frozen vectors open, from the phrase to every memory', () => {
  assert.deepEqual(resultOf('frozenVectors'), FROZEN_CONTENT);
});

it('what Hermes encrypts opens with OpenSSL, and a cut-off stream does not open', async () => {
  const { stream, cutOff, box, capsuleIds, phrase } = resultOf('freshCiphertext');
  assert.deepEqual(await readAll(decryptStream(nodeCipher, secret, inPieces(stream))), plaintext);
  assert.equal(cutOff, 'unreadable');
  assert.deepEqual(unseal(keyPair, box), secret.memoryKey);
  assert.equal(capsuleIds[1], capsuleIds[0]);
  assert.equal(phrase.failure, null);
});

for (const name of ['rules', 'letters', 'sixLanguages', 'voice', 'photos']) {
  it(`${name}: the same as in Node`, async () => {
    assert.deepEqual(resultOf(name), await resultInNode(name));
  });
}

it('photos keep their date and lose their place, and a cut-off one is refused', () => {
  const photos = resultOf('photos');
  assert.equal(photos.at(-1), 'cut_off');
  assert.equal(photos[0].takenDay, '2021-07-04');
  for (const { parts } of photos.slice(0, -1)) {
    assert.ok(!latin1Of(parts.full).includes(SECRET_PLACE));
  }
});

it('clips are measured, trimmed and cleaned as in Node', async () => {
  // The bytes hold the time of writing, so the marked frames and sound are compared.
  const summary = (clip) =>
    clip.bytes
      ? { ...clip, bytes: ['frame', 'sound'].map((kind) => marksIn(clip.bytes, kind)) }
      : clip;
  const clips = resultOf('clips');
  assert.deepEqual(clips.map(summary), (await resultInNode('clips')).map(summary));
  assert.ok(clips.slice(0, -1).every(({ bytes }) => bytes.length > 0));
  assert.equal(Math.round(clips[0].content.durationMs / 1000), 30);
  assert.ok(!latin1Of(clips[0].bytes).includes(SECRET_PLACE));
});

it('a voice note that breaks off is packed up to its last whole packet', () => {
  const { durationMs, bytes } = resultOf('packedVoice');
  assert.equal(Math.round(durationMs), 3179);
  assert.equal(marksIn(bytes, 'sound').length, 149);
});

it('the queue outlives a restart, and delivers each memory whole after refusals', () => {
  const { memoryId, waiting, playedBack, draftHash, event, committed } = resultOf('queue');
  const ids = [...stored.queued.map(({ id }) => id), memoryId].sort();
  assert.deepEqual(waiting.sort(), ids);
  assert.deepEqual(playedBack, recording);
  assert.equal(draftHash, stored.draft.sha256);
  assert.deepEqual(event, { type: 'ready' });
  assert.deepEqual(
    committed.sort((a, b) => a.id.localeCompare(b.id)),
    ids.map((id) => ({ id, missing: 0 })),
  );
});
