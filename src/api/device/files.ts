import { getDocumentAsync } from 'expo-document-picker';
import { File } from 'expo-file-system';
import { Platform } from 'react-native';
import type { PickedFile } from '../services';

/** Any type of file: mail and chat apps rename and retype what passes through them. */
export async function pickFile(): Promise<PickedFile | undefined> {
  // Android's Expo Go may not read the picker's copy, but any app may read the content URI of the original.
  const copyToCacheDirectory = Platform.OS !== 'android';
  const asset = (await getDocumentAsync({ base64: false, copyToCacheDirectory })).assets?.[0];
  if (!asset) return undefined;
  // Only a browser gives `file`.
  const { name, size, uri, file } = asset;
  return {
    name,
    sizeBytes: size,
    text: async () => (file ?? new File(uri)).text(),
    bytes: async () => (file ? new Uint8Array(await file.arrayBuffer()) : new File(uri).bytes()),
  };
}
