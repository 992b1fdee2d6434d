import { COLORS, STYLES } from './styles.js';
import { drawLine, drawLines, heightOf, linesOf } from './text.js';

// Wide enough for an A4 page to print whole in the middle of Letter paper.
export const MARGIN = 42;
const FOOTER_HEIGHT = 18;
const CELL_PADDING = 5;
const PICTURE_PADDING = 2;
const ROOM_UNDER_HEADING = 70;

/**
 * Fills A4 pages from the top with rows, which are never split. A row's cell is `{ width, texts,
 * align?, picture?, box? }` with its share of the page's width. `box` is the height of a frame to
 * write in, and a text is `{ text, style, icon? }`.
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

  get #bottom() {
    return this.#pdf.page.height - MARGIN - FOOTER_HEIGHT;
  }

  /** `header` draws what a new page must show above this row. */
  row(cells, options) {
    this.#drawRow(this.#layOutRow(cells, options));
  }

  /** Rows, each `[cells, options]`, that stay on one page unless no page can hold them all. */
  together(rows) {
    const laidOut = rows.map((row) => this.#layOutRow(...row));
    const height = laidOut.reduce((sum, row) => sum + row.height, 0);
    const fitsAPage = MARGIN + height <= this.#bottom;
    this.#turnPageUnlessRoomFor(fitsAPage ? height : laidOut[0].height + ROOM_UNDER_HEADING);
    for (const row of laidOut) this.#drawRow(row);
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
    if (this.#y + height <= this.#bottom) return false;
    this.#pdf.addPage();
    this.#y = MARGIN;
    return true;
  }

  #layOutRow(cells, { padding = 1.5, ...options } = {}) {
    const laidOut = cells.map((cell) => this.#layOutCell(cell));
    const height = Math.max(...laidOut.map((cell) => cell.height)) + 2 * padding;
    return { ...options, cells: laidOut, padding, height };
  }

  #layOutCell(cell) {
    const innerWidth = cell.width * this.#width - 2 * CELL_PADDING;
    const lines = cell.texts.flatMap((text) =>
      linesOf(this.#pdf, { align: cell.align, ...text }, innerWidth),
    );
    const pictureHeight = cell.picture ? cell.picture.height + 2 * PICTURE_PADDING : 0;
    const height = heightOf(lines) + pictureHeight + (cell.box ?? 0);
    return { ...cell, innerWidth, lines, height };
  }

  #drawRow({ cells, height, padding, fill, ruled, header }) {
    if (this.#turnPageUnlessRoomFor(height)) header?.();
    if (fill) this.#pdf.rect(MARGIN, this.#y, this.#width, height).fill(fill);
    let x = MARGIN;
    for (const cell of cells) {
      this.#drawCell(cell, x + CELL_PADDING, this.#y + padding);
      x += cell.innerWidth + 2 * CELL_PADDING;
    }
    this.#y += height;
    if (ruled) this.#pdf.rect(MARGIN, this.#y, this.#width, 0.5).fill(COLORS.rule);
  }

  #drawCell({ innerWidth, lines, picture, box }, x, top) {
    const pdf = this.#pdf;
    const y = drawLines(pdf, lines, x, top);
    if (picture)
      pdf.image(picture.jpeg, x, y + PICTURE_PADDING, { fit: [innerWidth, picture.height] });
    if (box) pdf.rect(x, y, innerWidth, box).lineWidth(0.5).stroke(COLORS.muted);
  }
}
