import { File } from 'expo-file-system';
import { ImageManipulator } from 'expo-image-manipulator';
import { extractTextFromImage } from 'expo-text-extractor';
import { Platform } from 'react-native';

const textIn = async (uri) => (await extractTextFromImage(uri)).join('\n');

/**
 * An iPhone stores a photo sideways with a note of its orientation, and the extractor drops that
 * note. Rendering the photo turns the pixels themselves.
 */
async function textInUprightCopy(uri) {
  const upright = await ImageManipulator.manipulate(uri).renderAsync();
  const copy = await upright.saveAsync();
  try {
    return await textIn(copy.uri);
  } finally {
    new File(copy.uri).delete();
  }
}

/** Recognises text on the device: with Vision on iOS and ML Kit on Android. */
export const textReader = {
  read: (uri) => (Platform.OS === 'ios' ? textInUprightCopy(uri) : textIn(uri)),
};
