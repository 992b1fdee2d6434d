// HarfBuzz chooses and places the glyphs, as it does in browsers, so a name prints as it shows on
// screen. pdfkit's own layout cannot be told a run's direction, which brackets and digits need.
import * as fontkit from 'fontkit';
import * as hb from 'harfbuzzjs';

const buffer = new hb.Buffer();

function shape(font, text, isRightToLeft) {
  buffer.reset();
  buffer.addText(text);
  buffer.setFlags(hb.BufferFlag.REMOVE_DEFAULT_IGNORABLES);
  buffer.setDirection(isRightToLeft ? hb.Direction.RTL : hb.Direction.LTR);
  buffer.guessSegmentProperties();
  hb.shape(font, buffer);
  return { infos: buffer.getGlyphInfos(), positions: buffer.getGlyphPositions() };
}

/** What each glyph stands for in copied text. A cluster's first glyph takes all its characters. */
function charactersOf(infos, text) {
  const clusters = infos.map(({ cluster }) => cluster);
  const starts = [...new Set(clusters)].sort((a, b) => a - b);
  return clusters.map((start, at) =>
    start === clusters[at - 1] ? '' : text.slice(start, starts[starts.indexOf(start) + 1]),
  );
}

/** A TrueType file as a font for pdfkit. Text with the feature `rtla` runs from right to left. */
export function shapedFont(file) {
  const font = fontkit.create(file);
  const shaper = new hb.Font(new hb.Face(new hb.Blob(file)));
  font.layout = (text, features) => {
    const { infos, positions } = shape(shaper, text, features?.includes('rtla'));
    const characters = charactersOf(infos, text);
    return {
      glyphs: infos.map(({ codepoint: id }, at) => ({
        id,
        advanceWidth: font.getGlyph(id).advanceWidth,
        codePoints: Array.from(characters[at], (character) => character.codePointAt(0)),
      })),
      positions,
      // pdfkit scales the positions before it reads this.
      get advanceWidth() {
        return positions.reduce((width, { xAdvance }) => width + xAdvance, 0);
      },
    };
  };
  return font;
}
