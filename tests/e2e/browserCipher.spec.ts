import { buildSync } from 'esbuild';

import { encryptInto } from '@/crypto/nobleEngine';

import { seededBytes } from '../../tools/support/sampleMemories';
import { expect, test } from './support/fixtures';

const script = buildSync({
  entryPoints: ['src/platform/device/browserCipher.web.ts'],
  bundle: true,
  write: false,
  globalName: 'exported',
}).outputFiles[0].text;

async function pageWithCipher(visit) {
  const page = await visit(null, '/health');
  await page.evaluate(`(() => { ${script} window.browserCipher = exported.browserCipher; })()`);
  return page;
}

test("the browser's own cipher gives the reference's bytes, and refuses what was changed", async ({
  visit,
}) => {
  const page = await pageWithCipher(visit);
  test.skip(await page.evaluate(async () => !(await window.browserCipher())), 'It has none.');
  for (const length of [0, 1, 63, 64, 65, 5000]) {
    const input = [32, 24, length].map((bytes) => seededBytes(`${length}/${bytes}`, bytes));
    const outcome = await page.evaluate(
      async (lists) => {
        const [key, nonce, plaintext] = lists.map((list) => Uint8Array.from(list));
        const { encrypt, decrypt } = await window.browserCipher();
        const [encrypted] = await encrypt(key, nonce, plaintext);
        const changed = [encrypted.with(0, encrypted[0] ^ 1), encrypted.slice(0, -1)];
        const tries = await Promise.allSettled(changed.map((each) => decrypt(key, nonce, each)));
        return {
          encrypted: [...encrypted],
          decrypted: [...(await decrypt(key, nonce, encrypted))],
          changed: tries.map(({ status }) => status),
        };
      },
      input.map((bytes) => [...bytes]),
    );
    expect(outcome).toEqual({
      encrypted: [...encryptInto(...input)],
      decrypted: [...input[2]],
      changed: ['rejected', 'rejected'],
    });
  }
});

test("a browser's cipher that is missing, or gives other bytes, is not used", async ({ visit }) => {
  const page = await pageWithCipher(visit);
  const found = await page.evaluate(async () => {
    crypto.subtle.encrypt = async () => new ArrayBuffer(116);
    const wrong = await window.browserCipher();
    crypto.subtle.importKey = () => Promise.reject(new DOMException('', 'NotSupportedError'));
    return [wrong, await window.browserCipher()];
  });
  expect(found).toEqual([null, null]);
});
