import { Directory, File, Paths } from 'expo-file-system';
import * as Print from 'expo-print';
import * as Sharing from 'expo-sharing';

// Sizes are in points. iOS takes its margins from here, and Android from the page's own CSS.
const A4 = { width: 595, height: 842, margins: { top: 40, right: 40, bottom: 40, left: 40 } };

const SHARED_FOLDER = 'Shared';

// Expo's modules fill the other folders, where a file stays if the app is killed while using it.
const CACHE_FOLDERS = [SHARED_FOLDER, 'Camera', 'DocumentPicker', 'ImageManipulator', 'Print'];

/** The file outlives the share sheet, as the receiving app may read it much later. */
function fileToShare(name) {
  const folder = new Directory(Paths.cache, SHARED_FOLDER);
  folder.create({ idempotent: true });
  return new File(folder, name);
}

export const documents = {
  async print(html) {
    try {
      await Print.printAsync({ html, ...A4 });
    } catch (error) {
      // iOS reports a print dialog that was closed as a failure.
      if (error.code !== 'ERR_PRINT_INCOMPLETE') throw error;
    }
  },

  async sharePdf({ name, html }) {
    const { uri } = await Print.printToFileAsync({ html, ...A4 });
    const file = fileToShare(name);
    await new File(uri).move(file, { overwrite: true });
    await Sharing.shareAsync(file.uri, { mimeType: 'application/pdf', UTI: 'com.adobe.pdf' });
  },

  async shareCsv({ name, bytes }) {
    const file = fileToShare(name);
    await file.write(bytes);
    await Sharing.shareAsync(file.uri, {
      mimeType: 'text/csv',
      UTI: 'public.comma-separated-values-text',
    });
  },

  /** Deletes every export, manifest, picked file and photo that the app still holds. */
  async clearCache() {
    for (const name of CACHE_FOLDERS) {
      const folder = new Directory(Paths.cache, name);
      if (folder.exists) folder.delete();
    }
  },
};
