// A bundle of its own, so that a desk without a camera never downloads it.
import { prepareZXingModule, purgeZXingModule, readBarcodes } from 'zxing-wasm/reader';
import wasmUrl from 'zxing-wasm/reader/zxing_reader.wasm';

export async function prepareDecoder() {
  try {
    // Left alone, the library would fetch its WebAssembly from a CDN.
    await prepareZXingModule({ overrides: { locateFile: () => wasmUrl }, fireImmediately: true });
  } catch (error) {
    purgeZXingModule();
    throw error;
  }
}

/** The text of each QR code in the picture. */
export async function decode(picture: ImageData): Promise<string[]> {
  const codes = await readBarcodes(picture, { formats: ['QRCode'], maxNumberOfSymbols: 2 });
  return codes.map(code => code.text);
}
