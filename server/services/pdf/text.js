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
const LINE_SPACING = 1.35;
const INDENT_SHARES = { right: 1, center: 0.5 };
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

const widthOf = (pdf, line, { size, weight }) =>
  runsOf(pdf, line, weight).reduce((width, run) => width + widthOfRun(pdf, run, size), 0);

/** The lines that `text` takes, each `{ text, isRightToLeft }`. A word wider than `width` is broken. */
function wrap(pdf, text, width, style) {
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

/**
 * `text` laid out in `width`, for `drawLines`. An `icon` goes before it. Past `most` lines, it ends
 * in an ellipsis.
 */
export function linesOf(pdf, { text, style, icon, align, most = Infinity }, width) {
  const iconWidth = icon ? 1.25 * style.size : 0;
  const room = width - iconWidth;
  let lines = wrap(pdf, text, room, style);
  if (lines.length > most) {
    const [last] = wrap(pdf, lines[most - 1].text, room - style.size, style);
    lines = [...lines.slice(0, most - 1), { ...lines[most - 1], text: `${last.text}…` }];
  }
  // A single line stays beside its label in either direction.
  const share = INDENT_SHARES[lines.length > 1 && lines[0].isRightToLeft ? 'right' : align];
  return lines.map((line, index) => ({
    ...line,
    style,
    icon: index === 0 && icon,
    indent: iconWidth + (share ? share * (room - widthOf(pdf, line, style)) : 0),
  }));
}

export const heightOf = (lines) =>
  lines.reduce((sum, { style }) => sum + style.size * LINE_SPACING, 0);

function drawIcon(pdf, path, x, baseline, { size, color }) {
  pdf.save().translate(x - 1, baseline - 0.9 * size);
  pdf
    .scale(size / 10)
    .path(path)
    .fill(color)
    .restore();
}

/** Returns the height at which the lines end. */
export function drawLines(pdf, lines, x, top) {
  let y = top;
  for (const { style, icon, indent, ...line } of lines) {
    if (icon) drawIcon(pdf, icon, x, y + style.size, style);
    drawLine(pdf, line, x + indent, y + style.size, style);
    y += style.size * LINE_SPACING;
  }
  return y;
}
