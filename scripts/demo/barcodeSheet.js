import bwipjs from 'bwip-js';
import escapeHtml from 'escape-html';

const STYLE = `body { font-family: system-ui; background: white; color: black; text-align: center }
  figure { display: inline-block; width: 300px; margin: 60px; break-inside: avoid }`;

function label({ sku, name }) {
  const barcode = bwipjs.toSVG({ bcid: 'code128', text: sku, includetext: true, height: 14 });
  return `<figure>${barcode}<figcaption>${escapeHtml(name)}</figcaption></figure>`;
}

/** A page with each product's barcode, to show or print for the camera. */
export const barcodeSheet = (products) =>
  `<!doctype html><meta charset="utf-8"><title>Barcodes</title><style>${STYLE}</style>
  ${products
    .filter(({ sku }) => sku)
    .map(label)
    .join('\n')}`;
