import { readFile, writeFile } from 'node:fs/promises';
import { promisify } from 'node:util';
import { brotliCompress, constants, gzip } from 'node:zlib';

const COMPRESSIBLE = /\.(js|css|html|json|svg|ttf|wasm|webmanifest)$/;

/** The best takes thirty times as long, for an eighth less. */
export const QUALITY = { quick: 6, best: constants.BROTLI_MAX_QUALITY };

/** Writes a .br and a .gz beside each file, so that the server compresses nothing itself. */
export async function precompress(paths, quality) {
  const brotli = { params: { [constants.BROTLI_PARAM_QUALITY]: quality } };
  await Promise.all(
    paths
      .filter((path) => COMPRESSIBLE.test(path))
      .map(async (path) => {
        const content = await readFile(path);
        await writeFile(`${path}.br`, await promisify(brotliCompress)(content, brotli));
        await writeFile(`${path}.gz`, await promisify(gzip)(content));
      }),
  );
}
