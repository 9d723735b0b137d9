import { extractTextFromImage } from 'expo-text-extractor';
import { Platform } from 'react-native';
import { textReader } from '../textReader';

const mockDelete = jest.fn();

jest.mock('expo-text-extractor', () => ({ extractTextFromImage: jest.fn() }));
jest.mock('expo-file-system', () => ({
  File: function File(uri) {
    return { delete: () => mockDelete(uri) };
  },
}));
jest.mock('expo-image-manipulator', () => {
  const rendered = { saveAsync: async () => ({ uri: 'upright.jpg' }) };
  return { ImageManipulator: { manipulate: () => ({ renderAsync: async () => rendered }) } };
});

beforeEach(() => {
  mockDelete.mockClear();
  extractTextFromImage.mockImplementation(async (uri) => ['Text of', uri]);
});

test('Android reads the photo as it is', async () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  expect(await textReader.read('photo.jpg')).toBe('Text of\nphoto.jpg');
});

test('iOS reads an upright copy', async () => {
  jest.replaceProperty(Platform, 'OS', 'ios');
  expect(await textReader.read('photo.jpg')).toBe('Text of\nupright.jpg');
});

test('the copy is deleted, even when it cannot be read', async () => {
  jest.replaceProperty(Platform, 'OS', 'ios');
  extractTextFromImage.mockRejectedValue(new Error('Unreadable'));
  await expect(textReader.read('photo.jpg')).rejects.toThrow('Unreadable');
  expect(mockDelete.mock.calls).toEqual([['upright.jpg']]);
});
