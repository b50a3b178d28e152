import { Asset } from 'expo-asset';
import { readAsStringAsync } from 'expo-file-system/legacy';

/** `decoder.ts` and its libraries, as `scripts/build-text-decoder.js` bundles them for Hermes. */
export async function readDecoderScript(): Promise<string> {
  // eslint-disable-next-line @typescript-eslint/no-require-imports -- how Metro takes an asset
  const asset = Asset.fromModule(require('../../../assets/generated/text-decoder.jsbundle'));
  const { localUri, uri } = await asset.downloadAsync();
  return readAsStringAsync(localUri ?? uri);
}
