// A PDF as a printer would put it on paper, and what a person or a scanner reads there.
import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { readdirSync, readFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { join } from 'node:path';
import sharp from 'sharp';
import { extractText, getDocumentProxy } from 'unpdf';
import { prepareZXingModule, readBarcodes } from 'zxing-wasm/reader';
import { temporaryFolder } from './server/folders.js';

const wasmFile = createRequire(import.meta.url).resolve('zxing-wasm/reader/zxing_reader.wasm');
prepareZXingModule({ overrides: { wasmBinary: readFileSync(wasmFile) } });

/** Each page as a PNG. */
async function printedPages(pdf, dpi = 100) {
  const folder = temporaryFolder();
  execFileSync('pdftoppm', ['-gray', '-png', '-r', dpi, '-', join(folder, 'page')], { input: pdf });
  return readdirSync(folder)
    .sort()
    .map((name) => readFileSync(join(folder, name)));
}

/** Each crate label in the order printed, as `{ code, png }`: what it reads as, and its cut-out. */
export async function printedLabels(pdf, dpi) {
  const labels = [];
  for (const page of await printedPages(pdf, dpi)) {
    const size = await sharp(page).metadata();
    const [width, height] = [Math.floor(size.width / 2), Math.floor(size.height * 0.3)];
    for (let place = 0; place < 6; place++) {
      const top = Math.floor(size.height * 0.05) + Math.floor(place / 2) * height;
      const area = { left: (place % 2) * width, top, width, height };
      const png = await sharp(page).extract(area).png().toBuffer();
      for (const { text } of await readBarcodes(png)) labels.push({ code: text, png });
    }
  }
  return labels;
}

export const printedCodes = async (pdf, dpi) =>
  (await printedLabels(pdf, dpi)).map(({ code }) => code);

export const openPdf = (bytes) => getDocumentProxy(new Uint8Array(bytes));

export async function textOf(bytes) {
  const { text: pages } = await extractText(await openPdf(bytes));
  return pages.map((page) => page.replace(/\s+/g, ' ')).join(' ');
}

export function assertShows(text, ...phrases) {
  for (const phrase of phrases) assert.ok(text.includes(phrase), `"${phrase}" is not in: ${text}`);
}
