import { renderHook, waitFor } from '@testing-library/react-native';
import { getDocumentAsync } from 'expo-document-picker';
import { File, Paths } from 'expo-file-system';
import { ShareIntentModule } from 'expo-share-intent';
import { Platform } from 'react-native';

import { pickMedia } from '@/platform/adding/mediaPicker';
import { useSharedFiles } from '@/platform/sharing/sharedFiles';

import { readableFiles } from '../support/capturing';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.mock('expo-linking', () => ({
  useLinkingURL: () => 'app://dataUrl=appShareKey?nonce=1#media',
}));
jest.mock('expo-share-intent', () => {
  const listeners = {};
  return {
    getShareExtensionKey: () => 'appShareKey',
    ShareIntentModule: {
      listeners,
      addListener: (name, listener) => ((listeners[name] = listener), { remove() {} }),
      getShareIntent: jest.fn(),
      clearShareIntent: jest.fn(),
    },
  };
});

function fileAt(uri: string, text: string) {
  const file = new File(uri);
  file.create({ intermediates: true, overwrite: true });
  file.write(text);
  return file;
}

const contents = (files) => files.map(({ name, uri }) => [name, new File(uri).textSync()]);

async function share(value: unknown) {
  const module = ShareIntentModule as any;
  module.getShareIntent.mockImplementationOnce(() => module.listeners.onChange({ value }));
  const listener = { onFiles: jest.fn(), onFailure: jest.fn() };
  renderHook(() => useSharedFiles(listener));
  await waitFor(() => expect(listener.onFiles).toHaveBeenCalled());
  expect(module.clearShareIntent).toHaveBeenCalled();
  return listener.onFiles.mock.lastCall[0];
}

function expectNothingLeft(files) {
  for (const file of files) file.discard();
  expect(readableFiles()).toEqual([]);
}

// Each event is shaped as the library's Swift or Kotlin sends it.
if (Platform.OS === 'ios') {
  test("a share is moved out of the extension's folder, and a clip's poster is removed", async () => {
    const [clip, poster] = ['1.mov', '1.jpg'].map((name) => fileAt(`file:///group/${name}`, name));
    const shared = [{ path: clip.uri, thumbnail: poster.uri, fileName: 'IMG_1.MOV' }];
    const files = await share(JSON.stringify({ files: shared, type: 'media' }));
    expect(contents(files)).toEqual([['IMG_1.MOV', '1.mov']]);
    expect([clip.exists, poster.exists]).toEqual([false, false]);
    expectNothingLeft(files);
  });
} else {
  test("shared files of one name both arrive, and only the library's copies are removed", async () => {
    const copy = fileAt(new File(Paths.cache, 'image.jpg').uri, 'second');
    const document = fileAt('file:///storage/Music/song.mp3', 'song');
    const entry = (file: File, text: string) => ({
      contentUri: fileAt(`content://chat/${text}`, text).uri,
      filePath: file.uri.replace('file://', ''),
      fileName: file.name,
    });
    const shared = [entry(copy, 'first'), entry(copy, 'second'), entry(document, 'song')];
    const files = await share({ files: [...shared, ['type', 'file']] });
    expect(contents(files)).toEqual([
      ['image.jpg', 'first'],
      ['image.jpg', 'second'],
      ['song.mp3', 'song'],
    ]);
    expect(document.exists).toBe(true);
    expectNothingLeft(files);
  });
}

test('sound files are picked as documents, and leave no copy behind', async () => {
  const { uri } = fileAt(new File(Paths.cache, 'DocumentPicker/1.opus').uri, 'hello');
  jest.mocked(getDocumentAsync).mockResolvedValue({ assets: [{ uri, name: 'PTT.opus' }] } as never);
  const { files } = (await pickMedia({ kind: 'voice', from: 'library', limit: 2 })) as any;
  expect(contents(files)).toEqual([['PTT.opus', 'hello']]);
  expect(readableFiles()).toEqual([expect.stringMatching(/ImagePicker.*\.opus$/)]);
  expectNothingLeft(files);
});
