// Answers each frame with the text of its barcodes, or with null when the reader is broken.
import { BarcodeDetector, prepareZXingModule } from 'barcode-detector/ponyfill';

// GS1 labels are Code 128, DataBar, Data Matrix or QR.
const FORMATS = [
  'ean_13',
  'ean_8',
  'upc_a',
  'upc_e',
  'code_39',
  'code_128',
  'databar',
  'itf',
  'qr_code',
  'data_matrix',
];

let detector;

function startDetector(wasmUrl) {
  prepareZXingModule({ overrides: { locateFile: () => wasmUrl } });
  return new BarcodeDetector({ formats: FORMATS });
}

self.onmessage = async ({ data: { frame, wasmUrl } }) => {
  detector ??= startDetector(wasmUrl);
  const barcodes = await detector.detect(frame).catch(() => null);
  frame.close();
  self.postMessage(barcodes && barcodes.map((barcode) => barcode.rawValue));
};
