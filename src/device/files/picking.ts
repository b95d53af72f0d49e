import { randomUUID } from 'expo-crypto';
import { getDocumentAsync, type DocumentPickerAsset } from 'expo-document-picker';
import { Directory, File, Paths } from 'expo-file-system';
import { Platform } from 'react-native';

import { discard } from './phoneStorage';

/** Empty when the builder cancels. */
export async function pickDocuments(type: string, multiple = false): Promise<DocumentPickerAsset[]> {
  // The picker's own copy would freeze Android's main thread, and on iOS would be a second one.
  const { assets } = await getDocumentAsync({ type, multiple, copyToCacheDirectory: false });
  return assets ?? [];
}

/** In the cache a picked file can be read at any offset, which one in a cloud drive may not allow. */
export async function intoCache(pickedUri: string, extension: string): Promise<File> {
  // `Files.clearTemporary` empties this folder.
  const folder = new Directory(Paths.cache, 'DocumentPicker');
  folder.create({ idempotent: true });
  const cached = new File(folder, `${randomUUID()}.${extension}`);
  const picked = new File(pickedUri);
  try {
    // iOS hands over a copy that is already the app's own. Android hands over the builder's original.
    await (Platform.OS === 'ios' ? picked.move(cached) : picked.copy(cached));
    return cached;
  } catch (error) {
    discard(cached);
    throw error;
  }
}
