// pdfkit wraps text in one font and one direction only, so lines are broken and ordered here.
import bidiFactory from 'bidi-js';
import { withFonts } from './fonts.js';

const AFTER_SPACE_OR_HYPHEN = /(?<=[ -])/;
// The two joiners stay, since Persian and the Indian scripts spell with them.
const INVISIBLE = /(?![\u200c\u200d])[\p{Cc}\p{Default_Ignorable_Code_Point}]/gu;
// Thai and Chinese have words without spaces between them.
const SEGMENTERS = ['word', 'grapheme'].map(
  (granularity) => new Intl.Segmenter('en', { granularity }),
);
const bidi = bidiFactory();

/** `text` as runs of one font and one direction, from left to right. */
function runsOf(pdf, { text, isRightToLeft }, weight) {
  const embedding = bidi.getEmbeddingLevels(text, isRightToLeft ? 'rtl' : 'ltr');
  const runs = [];
  let start = 0;
  for (const { character, font } of withFonts(pdf, text, weight)) {
    const [level, last] = [embedding.levels[start], runs.at(-1)];
    if (last?.font === font && last.level === level) last.text += character;
    else runs.push({ font, level, start, text: character, features: level % 2 ? ['rtla'] : null });
    start += text.codePointAt(start) > 0xffff ? 2 : 1;
  }
  const order = bidi.getReorderedIndices(text, embedding);
  return runs.sort((a, b) => order.indexOf(a.start) - order.indexOf(b.start));
}

const widthOfRun = (pdf, { font, text, features }, size) =>
  pdf.font(font, size).widthOfString(text, { features });

export const widthOf = (pdf, line, { size, weight }) =>
  runsOf(pdf, line, weight).reduce((width, run) => width + widthOfRun(pdf, run, size), 0);

/** The lines that `text` takes, each `{ text, isRightToLeft }`. A word wider than `width` is broken. */
export function wrap(pdf, text, width, style) {
  const plain = text.normalize().replace(/\s+/g, ' ').replace(INVISIBLE, '');
  const isRightToLeft = bidi.getEmbeddingLevels(plain).paragraphs[0]?.level === 1;
  const lineOf = (words) => ({ text: words.trimEnd(), isRightToLeft });
  const fits = (words) => widthOf(pdf, lineOf(words), style) <= width;
  if (fits(plain)) return [lineOf(plain)];

  const piecesOf = (word, [segmenter, ...finer]) =>
    !segmenter || fits(word)
      ? [word]
      : [...segmenter.segment(word)].flatMap(({ segment }) => piecesOf(segment, finer));
  const lines = [];
  for (const word of plain.split(AFTER_SPACE_OR_HYPHEN)) {
    for (const piece of piecesOf(word, SEGMENTERS)) {
      if (lines.length > 0 && fits(lines.at(-1) + piece)) lines.push(lines.pop() + piece);
      else lines.push(piece);
    }
  }
  return lines.map(lineOf);
}

export function drawLine(pdf, line, x, baseline, { size, weight, color }) {
  let left = x;
  for (const run of runsOf(pdf, line, weight)) {
    const options = { features: run.features, lineBreak: false, baseline: 'alphabetic' };
    pdf.font(run.font, size).fillColor(color).text(run.text, left, baseline, options);
    left += widthOfRun(pdf, run, size);
  }
}
