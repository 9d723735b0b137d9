import { getDocumentAsync } from 'expo-document-picker';
import { printToFileAsync } from 'expo-print';
import { Platform } from 'react-native';
import { documents } from '../documents';
import { filePicker } from '../filePicker';

/** The paths of the files on the phone. */
const mockFiles = new Set();

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.mock('expo-print', () => ({ printToFileAsync: jest.fn() }));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));
jest.mock('expo-file-system', () => {
  function Entry(...parts) {
    const uri = parts.map((part) => part.uri ?? part).join('/');
    const contents = () => [...mockFiles].filter((path) => path.startsWith(uri));
    return {
      uri,
      exists: contents().length > 0,
      create() {},
      base64: () => '',
      write: () => mockFiles.add(uri),
      move: (target) => mockFiles.add(target.uri).delete(uri),
      delete: () => contents().forEach((path) => mockFiles.delete(path)),
    };
  }
  return { Directory: Entry, File: Entry, Paths: { cache: 'cache' } };
});

function addFile(uri) {
  mockFiles.add(uri);
  return { uri };
}

beforeEach(() => mockFiles.clear());
afterEach(() => jest.restoreAllMocks());

describe('clearing the cache', () => {
  function shareManifest() {
    printToFileAsync.mockResolvedValue(addFile('cache/Print/1.pdf'));
    return documents.sharePdf({ name: 'van.pdf', html: '' });
  }

  test.each([
    ['a shared export', () => documents.shareCsv({ name: 'pickups.csv', bytes: [] })],
    ['a shared manifest', shareManifest],
    ['a booking list that a crash left behind', () => addFile('cache/DocumentPicker/1.csv')],
    ['a photo that a crash left behind', () => addFile('cache/Camera/1.jpg')],
    ['an upright copy that a crash left behind', () => addFile('cache/ImageManipulator/1.jpg')],
  ])('deletes %s', async (_, leaveFile) => {
    await leaveFile();
    expect(mockFiles.size).toBe(1);
    await documents.clearCache();
    expect(mockFiles.size).toBe(0);
  });

  test('keeps the fonts', async () => {
    addFile('cache/ExponentAsset-1.ttf');
    await documents.clearCache();
    expect(mockFiles.size).toBe(1);
  });
});

test.each(['ios', 'android'])('picking a file on %s leaves only the original', async (system) => {
  jest.replaceProperty(Platform, 'OS', system);
  const original = addFile('downloads/bookings.csv');
  getDocumentAsync.mockImplementation(async ({ copyToCacheDirectory }) => {
    const picked = system === 'ios' ? addFile('tmp/Inbox/bookings.csv') : original;
    return { assets: [copyToCacheDirectory ? addFile('cache/DocumentPicker/1.csv') : picked] };
  });
  await filePicker.pick(() => {});
  expect([...mockFiles]).toEqual([original.uri]);
});
