// The font packages hold small slices by character range, as variable WOFF2 fonts, which pdfkit
// cannot embed. A slice is turned into a plain font the first time that a PDF needs it.
import { readFile } from 'node:fs/promises';
import { createRequire } from 'node:module';
import { LRUCache } from 'lru-cache';

const require = createRequire(import.meta.url);

// Each of these packages has one slice for its script, beside Latin ones that are not needed.
const SCRIPT_FAMILIES = [
  'noto-serif-tibetan',
  ...`arabic armenian bengali ethiopic georgian gujarati gurmukhi hebrew kannada khmer lao
    malayalam myanmar oriya sinhala tamil telugu thaana thai`
    .split(/\s+/)
    .map((script) => `noto-sans-${script}`),
];
const WEIGHTS = { regular: 400, bold: 650 };
const UNPRINTABLE = '\ufffd';
const KANA = /[\p{Script=Hiragana}\p{Script=Katakana}]/u;
const MARK = /\p{M}/u;
const JOINER = /[\u200c\u200d]/;

function slicesOf(family) {
  const folder = `@fontsource-variable/${family}`;
  // A package lists its most common slice last.
  return Object.entries(require(`${folder}/unicode.json`))
    .reverse()
    .map(([name, ranges]) => ({
      name,
      file: `${folder}/files/${family}-${name.replace(/[[\]]/g, '')}-wght-normal.woff2`,
      pattern: new RegExp(`[${ranges.replace(/(?:U\+)?(\w+),?/g, '\\u{$1}')}]`, 'u'),
    }));
}

const COMMON = [
  ...slicesOf('noto-sans'),
  ...SCRIPT_FAMILIES.map((family) => slicesOf(family).find(({ name }) => family.endsWith(name))),
  ...slicesOf('noto-emoji'),
];
const [LATIN] = COMMON;
const [CHINESE, JAPANESE, KOREAN] = ['sc', 'jp', 'kr'].map((tag) => slicesOf(`noto-sans-${tag}`));

/** Japanese draws many Chinese characters in its own way, and its kana give it away. */
const slicesByPreference = (text) =>
  COMMON.concat(...(KANA.test(text) ? [JAPANESE, CHINESE] : [CHINESE, JAPANESE]), KOREAN);

const fontName = (slice, weight) => `${slice.file} ${weight}`;

const converted = new LRUCache({
  max: 128,
  // A font that leaves the cache during its conversion still reaches the PDF that waits for it.
  ignoreFetchAbort: true,
  async fetchMethod(_name, _stale, { context: { slice, weight } }) {
    // Their WebAssembly takes tens of megabytes, so they wait for the first PDF.
    const { default: subsetFont } = await import('subset-font');
    const { shapedFont } = await import('./shaping.js');
    const plain = await subsetFont(await readFile(require.resolve(slice.file)), null, {
      keepAllGlyphs: true,
      targetFormat: 'truetype',
      variationAxes: { wght: WEIGHTS[weight] },
    });
    return shapedFont(plain);
  },
});

const fontOf = (slice, weight) =>
  converted.fetch(fontName(slice, weight), { context: { slice, weight } });

/** A slice's range can name characters that it lacks, which would print as blanks. */
async function findSlice(slices, character) {
  for (const slice of slices.filter(({ pattern }) => pattern.test(character))) {
    const font = await fontOf(slice, 'regular');
    if (font.hasGlyphForCodePoint(character.codePointAt(0))) return slice;
  }
  return null;
}

/** For each PDF, the slice of each character that it may print. */
const slicesByPdf = new WeakMap();

/** Registers with `pdf` the fonts for `text` and for our own wording. */
export async function registerFonts(pdf, text) {
  const slices = slicesByPreference(text);
  const sliceOf = new Map();
  for (const character of new Set(text.normalize())) {
    sliceOf.set(character, await findSlice(slices, character));
  }
  for (const slice of new Set([LATIN, ...sliceOf.values()].filter(Boolean))) {
    for (const weight of Object.keys(WEIGHTS)) {
      pdf.registerFont(fontName(slice, weight), await fontOf(slice, weight));
    }
  }
  slicesByPdf.set(pdf, sliceOf);
}

/** Each character of `text` as `{ character, font }`, in the first font that has it. */
export function withFonts(pdf, text, weight) {
  const sliceOf = slicesByPdf.get(pdf);
  let slice = LATIN;
  return Array.from(text, (character) => {
    // A font can only shape a letter with the marks and joiners that it is given.
    const belongs =
      JOINER.test(character) || (MARK.test(character) && slice.pattern.test(character));
    const isMissing = !belongs && sliceOf.get(character) === null;
    if (!belongs) slice = sliceOf.get(character) ?? LATIN;
    return { character: isMissing ? UNPRINTABLE : character, font: fontName(slice, weight) };
  });
}
