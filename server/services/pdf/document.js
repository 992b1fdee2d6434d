import { buffer } from 'node:stream/consumers';
import PDFDocument from 'pdfkit';
import { registerFonts } from './fonts.js';

const textIn = (value) =>
  typeof value === 'object'
    ? Object.values(value ?? {})
        .map(textIn)
        .join(' ')
    : String(value);

/** An A4 document with the fonts for any text that is somewhere in `content`. */
export async function startPdf(info, content) {
  const pdf = new PDFDocument({ size: 'A4', margin: 0, bufferPages: true, lang: 'en', info });
  await registerFonts(pdf, textIn(content));
  return pdf;
}

export function finishPdf(pdf) {
  pdf.end();
  return buffer(pdf);
}
