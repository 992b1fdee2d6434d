// Six labels on a page, to cut apart. They are black on white, for any printer.
import bwipjs from 'bwip-js';
import { crateCode } from '#domain/goods/crates';
import { formatQuantity } from '#domain/goods/quantities';
import { visitOf } from '#domain/route/visits';
import { formatDate, windowText } from '#domain/text/times';
import { andMore, someOf } from '#domain/text/wording';
import { finishPdf, startPdf } from '../pdf/document.js';
import { MARGIN } from '../pdf/sheet.js';
import { COLORS, FRAGILE_ICON, style } from '../pdf/styles.js';
import { drawLines, heightOf, linesOf } from '../pdf/text.js';

const COLUMNS = 2;
const ROWS = 3;
const SIDE_MARGIN = 18;
const PADDING = 10;
// 32 mm for a code of 21 modules, and a whole number of dots at 300 and 600 dpi.
const MODULE = 4.32;
const QUIET_ZONE = 4 * MODULE;
const CODE_SIZE = 21 * MODULE;
const CODE_COLUMN = CODE_SIZE + 2 * QUIET_ZONE;
const NUMBER_LEFT = 27;
const CRATE_TOP = 69;
const VAN_TOP = 83;
const FRAGILE_TOP = 114;
const SHOP_TOP = 135;
const AMOUNT_WIDTH = 52;

const bold = (size, color = COLORS.ink) => style(size, 'bold', color);
const regular = (size) => style(size, 'regular', COLORS.ink);

/** One path, since a viewer leaves hairlines between shapes that are filled one by one. */
function drawCode(pdf, text, left, top) {
  const [{ pixs, pixx }] = bwipjs.raw({ bcid: 'qrcode', text, eclevel: 'M' });
  const side = CODE_SIZE / pixx;
  pixs.forEach((isDark, at) => {
    if (isDark) pdf.rect(left + (at % pixx) * side, top + Math.floor(at / pixx) * side, side, side);
  });
  pdf.fill(COLORS.ink);
}

/** As many of the order's lines as fit between `top` and `bottom`, the fragile ones first. */
function goodsBlocks(pdf, stop, { top, bottom, width }) {
  const blocks = [];
  const lines = stop.lines.toSorted((a, b) => b.fragile - a.fragile);
  let y = top;
  for (const [index, { name, quantity, unitType, fragile }] of lines.entries()) {
    const product = { text: name, style: regular(8), icon: fragile && FRAGILE_ICON, most: 1 };
    const names = linesOf(pdf, product, width - AMOUNT_WIDTH);
    const left = lines.length - index;
    if (left > 1 && y + 2 * heightOf(names) > bottom) {
      const rest = linesOf(pdf, { text: andMore(left), style: bold(8) }, width);
      return [...blocks, { x: 0, y, lines: rest }];
    }
    const amount = unitType === 'piece' ? quantity : formatQuantity(quantity, unitType);
    const amounts = linesOf(pdf, { text: amount, style: bold(8), align: 'right' }, AMOUNT_WIDTH);
    blocks.push({ x: -4, y, lines: amounts }, { x: AMOUNT_WIDTH, y, lines: names });
    y += heightOf(names);
  }
  return blocks;
}

/** What all of an order's labels have in common, as `{ x, y, lines }`. */
function orderBlocks(pdf, route, stop, { width: whole, height }) {
  const width = whole - 2 * PADDING;
  const block = (y, room, ...texts) => ({
    x: 0,
    y,
    lines: texts.flatMap((text) => linesOf(pdf, { most: 1, ...text }, room)),
  });
  const besideCode = width + PADDING - CODE_COLUMN;
  const { name, code, address } = stop.store;
  const number = { text: String(stop.seq), style: bold(stop.seq < 1000 ? 60 : 46) };
  const place = [
    block(46, besideCode, { text: 'Stop', style: bold(10) }),
    { ...block(56 - number.style.size, besideCode, number), x: NUMBER_LEFT },
  ];
  const van = block(
    VAN_TOP,
    besideCode,
    { text: route.vehicle.plate, style: bold(12) },
    { text: `${formatDate(route.date)} · ${windowText(stop.store)}`, style: regular(10) },
  );
  const shop = block(
    SHOP_TOP,
    width,
    { text: name, style: bold(13), most: 2 },
    { text: `${code} · ${address}`, style: regular(9.5), most: 2 },
  );
  const top = shop.y + heightOf(shop.lines) + 2;
  const goods = goodsBlocks(pdf, stop, { top, bottom: height - PADDING / 2, width });
  return [...place, van, shop, ...goods];
}

/** "Crate 2", and the other stops that go in at the same door. */
function crateText(route, stop, number) {
  const others = visitOf(route, stop).filter(({ id }) => id !== stop.id);
  const sameShop = others.length > 0 && `with stop ${someOf(others.map(({ seq }) => seq))}`;
  return [`Crate ${number}`, sameShop].filter(Boolean).join(' · ');
}

function drawLabel(pdf, { width, height }, { route, stop, blocks, number }) {
  const write = (text, left, top, room) =>
    drawLines(pdf, linesOf(pdf, { most: 1, ...text }, room), left, top);
  pdf.rect(0, 0, width, height).lineWidth(0.25).dash(3).stroke(COLORS.muted).undash();
  for (const { x, y, lines } of blocks) drawLines(pdf, lines, PADDING + x, y);

  const codeLeft = width - CODE_COLUMN;
  const room = codeLeft - PADDING;
  write({ text: crateText(route, stop, number), style: bold(10) }, PADDING, CRATE_TOP, room);
  if (stop.fragile) {
    pdf.rect(PADDING, FRAGILE_TOP, room, 19).fill(COLORS.ink);
    const warning = { text: 'FRAGILE', style: bold(14, COLORS.paper), icon: FRAGILE_ICON };
    write(warning, PADDING + 6, FRAGILE_TOP + 0.5, room);
  }
  const code = crateCode({ orderId: stop.orderId, date: route.date, number });
  drawCode(pdf, code, codeLeft + QUIET_ZONE, QUIET_ZONE);
  write(
    { text: code, style: regular(7.5), align: 'center' },
    codeLeft,
    CODE_COLUMN - 2,
    CODE_COLUMN,
  );
}

/** The labels `first` to `last` for each `{ orderId, first, last }` of `ranges`. */
export default async function renderLabels({ route, ranges }) {
  const info = { Title: `Crate labels: ${route.vehicle.plate}, ${route.date}` };
  const pdf = await startPdf(info, route);
  const size = {
    width: (pdf.page.width - 2 * SIDE_MARGIN) / COLUMNS,
    height: (pdf.page.height - 2 * MARGIN) / ROWS,
  };
  let count = 0;
  for (const { orderId, first, last } of ranges) {
    const stop = route.stops.find((one) => one.orderId === orderId);
    const blocks = orderBlocks(pdf, route, stop, size);
    for (let number = first; number <= last; number++, count++) {
      const place = count % (COLUMNS * ROWS);
      if (place === 0 && count > 0) pdf.addPage();
      const [column, row] = [place % COLUMNS, Math.floor(place / COLUMNS)];
      pdf.save().translate(SIDE_MARGIN + column * size.width, MARGIN + row * size.height);
      drawLabel(pdf, size, { route, stop, blocks, number });
      pdf.restore();
    }
  }
  return finishPdf(pdf);
}
