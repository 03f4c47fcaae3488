// expo-camera would fetch its browser decoder from a CDN. This gives it the bundled one.
// eslint-disable-next-line import/named -- the rule cannot follow this package's re-exports
import { BarcodeDetector, prepareZXingModule, purgeZXingModule } from 'barcode-detector/ponyfill';
import { Asset } from 'expo-asset';
import decoderFile from 'zxing-wasm/reader/zxing_reader.wasm';

const overrides = { locateFile: () => Asset.fromModule(decoderFile).uri };

export async function prepareDecoder() {
  try {
    await prepareZXingModule({ overrides, fireImmediately: true });
    globalThis.BarcodeDetector = BarcodeDetector;
  } catch (error) {
    // Forget the failed download, so that Retry makes a new one.
    purgeZXingModule();
    throw error;
  }
}
