import { getDocumentAsync } from 'expo-document-picker';

import { blobSource } from './blobSource';
import type { PickedFile } from './pickedFile';

export async function pickFile(): Promise<PickedFile | null> {
  const asset = (await getDocumentAsync({ type: '*/*', base64: false })).assets?.[0];
  if (!asset?.file) return null;
  const source = blobSource(asset.file);
  return {
    name: asset.name,
    open: async () => source,
    release: async () => URL.revokeObjectURL(asset.uri),
  };
}
