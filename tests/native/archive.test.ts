import { File } from 'expo-file-system';
import { strFromU8, unzipSync } from 'fflate';

import { STATIONERY_IDS } from '@/components/letter/stationery';
import { pageStationery } from '@/components/opening/pageStationery';
import { largeTempFile } from '@/platform/media/tempFiles';
import { Archive } from '@/services/opening/archive';
import { currentLanguage } from '@/state/locale';

import { readableFiles } from './support/capturing';

jest.mock('@/platform/opening/assetFile', () => ({ readAsset: async () => Uint8Array.of(1) }));

test('a phone writes an archive with a letter on each stationery, and leaves no file', async () => {
  const memories = STATIONERY_IDS.map((stationeryId) => ({
    id: stationeryId,
    kind: 'letter',
    author: { displayName: 'Ada' },
    media: [],
    details: {
      takenDay: '2026-06-20',
      caption: stationeryId,
      taggedUserIds: [],
      content: {
        kind: 'letter',
        stationeryId,
        body: [{ type: 'paragraph', spans: [{ text: 'Hi' }] }],
      },
    },
  }));
  const archive = new Archive(
    null,
    { title: 'Ours', opensAt: '2027-01-01T00:00:00Z', memories, nameOf: String },
    { ...currentLanguage(), stationeryOf: pageStationery },
    { signal: new AbortController().signal, onProgress() {} },
  );
  const { uri, release } = await largeTempFile(archive.pieces(), { fileName: 'Ours.zip' });
  const files = unzipSync(await new File(uri).bytes());
  release();

  for (const id of STATIONERY_IDS) {
    const page = strFromU8(files[`memories/2026-06-20 Ada - ${id}.html`]);
    expect(page).toMatch(/<svg.*<path .*<\/svg>.*<p>Hi<\/p>.*<svg.*<path .*<\/svg>/);
    expect(page).not.toMatch(/undefined|\[object/);
  }
  expect(Object.keys(files).filter((name) => name.endsWith('.ttf'))).toHaveLength(12);
  expect(readableFiles()).toEqual([]);
});
