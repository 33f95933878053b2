import roboto from '@expo-google-fonts/roboto/400Regular/Roboto_400Regular.ttf';
import { Asset } from 'expo-asset';

export async function readFontFile(): Promise<Uint8Array> {
  const response = await fetch(Asset.fromModule(roboto).uri);
  if (!response.ok) throw new Error(`The bundled font gave HTTP ${response.status}`);
  return new Uint8Array(await response.arrayBuffer());
}
