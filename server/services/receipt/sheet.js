import { COLORS, STYLES } from './styles.js';
import { drawLine, widthOf, wrap } from './text.js';

const MARGIN = 42;
const FOOTER_HEIGHT = 18;
const LINE_SPACING = 1.35;
const CELL_PADDING = 5;
const PICTURE_PADDING = 2;
const ICON_WIDTH = 10;
const ROOM_UNDER_HEADING = 70;

const heightOf = (lines) => lines.reduce((sum, line) => sum + line.style.size * LINE_SPACING, 0);

/**
 * Fills A4 pages from the top with rows, which are never split. A row's cell is `{ width, texts,
 * align?, picture? }` with its share of the page's width, and a text is `{ text, style, icon? }`.
 */
export class Sheet {
  #pdf;
  #y = MARGIN;

  constructor(pdf) {
    this.#pdf = pdf;
  }

  get #width() {
    return this.#pdf.page.width - 2 * MARGIN;
  }

  /** `header` draws what a new page must show above this row. */
  row(cells, { padding = 1.5, fill, ruled, header } = {}) {
    const laidOut = cells.map((cell) => this.#layOut(cell));
    const height = Math.max(...laidOut.map((cell) => cell.height)) + 2 * padding;
    if (this.#turnPageUnlessRoomFor(height)) header?.();
    if (fill) this.#pdf.rect(MARGIN, this.#y, this.#width, height).fill(fill);
    let x = MARGIN;
    for (const cell of laidOut) {
      this.#drawCell(cell, x + CELL_PADDING, this.#y + padding);
      x += cell.innerWidth + 2 * CELL_PADDING;
    }
    this.#y += height;
    if (ruled) this.#pdf.rect(MARGIN, this.#y, this.#width, 0.5).fill(COLORS.rule);
  }

  paragraph(text, style, options) {
    this.row([{ width: 1, texts: [{ text, style }] }], options);
  }

  /** `room` is the height that must fit under the heading on its page. */
  heading(text, room = ROOM_UNDER_HEADING) {
    this.space(14);
    this.#turnPageUnlessRoomFor(room);
    this.paragraph(text, STYLES.heading, { padding: 3 });
  }

  space(height) {
    this.#y += height;
  }

  /** Writes `text` and the page's number at the foot of every page. */
  numberPages(text) {
    const pdf = this.#pdf;
    const { count } = pdf.bufferedPageRange();
    for (let page = 0; page < count; page++) {
      pdf.switchToPage(page);
      const line = { text: `${text} · Page ${page + 1} of ${count}` };
      drawLine(pdf, line, MARGIN + CELL_PADDING, pdf.page.height - MARGIN, STYLES.small);
    }
  }

  #turnPageUnlessRoomFor(height) {
    if (this.#y + height <= this.#pdf.page.height - MARGIN - FOOTER_HEIGHT) return false;
    this.#pdf.addPage();
    this.#y = MARGIN;
    return true;
  }

  #layOut(cell) {
    const innerWidth = cell.width * this.#width - 2 * CELL_PADDING;
    const lines = cell.texts.flatMap(({ text, style, icon }) => {
      const wrapped = wrap(this.#pdf, text, innerWidth, style);
      // A single line stays beside its label in either direction.
      const align = wrapped.length > 1 && wrapped[0].isRightToLeft ? 'right' : cell.align;
      return wrapped.map((line) => ({ ...line, style, icon, align }));
    });
    const pictureHeight = cell.picture ? cell.picture.height + 2 * PICTURE_PADDING : 0;
    return { ...cell, innerWidth, lines, height: heightOf(lines) + pictureHeight };
  }

  #drawCell({ innerWidth, lines, picture }, x, top) {
    const pdf = this.#pdf;
    let y = top;
    for (const { style, icon, align, ...line } of lines) {
      const indent = align === 'right' ? innerWidth - widthOf(pdf, line, style) : 0;
      if (icon) this.#drawIcon(icon, x, y + style.size, style);
      drawLine(pdf, line, x + indent + (icon ? ICON_WIDTH : 0), y + style.size, style);
      y += style.size * LINE_SPACING;
    }
    if (picture)
      pdf.image(picture.jpeg, x, y + PICTURE_PADDING, { fit: [innerWidth, picture.height] });
  }

  #drawIcon(path, x, baseline, { size, color }) {
    const pdf = this.#pdf.save();
    pdf.translate(x - 1, baseline - 0.9 * size).scale(size / 10);
    pdf.path(path).fill(color).restore();
  }
}
