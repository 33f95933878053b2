import roboto from '@expo-google-fonts/roboto/400Regular/Roboto_400Regular.ttf';
import { Asset } from 'expo-asset';
import { File } from 'expo-file-system';

/** In a release build the "download" only finds, or unpacks, the bundled file. */
export async function readFontFile(): Promise<Uint8Array> {
  const { localUri, uri } = await Asset.fromModule(roboto).downloadAsync();
  return new File(localUri ?? uri).bytes();
}
