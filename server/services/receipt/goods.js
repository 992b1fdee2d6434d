import { LIMITS } from '#domain/limits';
import { acceptedQty, formatQuantity } from '#domain/goods/quantities';
import { CHECK_LABELS } from '#domain/text/wording';
import { manualTicksOf } from '#domain/route/scanFold';
import { COLORS, FRAGILE_ICON, STYLES } from '../pdf/styles.js';

const COLUMNS = [
  { title: 'Product', width: 0.3 },
  { title: 'Ordered', width: 0.135, align: 'right' },
  { title: 'Short', width: 0.105, align: 'right' },
  { title: 'Damaged', width: 0.105, align: 'right' },
  { title: 'Accepted', width: 0.135, align: 'right' },
  { title: 'Checked', width: 0.22 },
];

const cellsOf = (textsByColumn) =>
  textsByColumn.map((texts, index) => ({ ...COLUMNS[index], texts }));

function productTexts({ name, sku, packageLabel, fragile }) {
  return [
    { text: name, style: STYLES.body },
    { text: [sku, packageLabel].filter(Boolean).join(' · '), style: STYLES.small },
    ...(fragile ? [{ text: 'Fragile', style: STYLES.fragile, icon: FRAGILE_ICON }] : []),
  ];
}

/** The reasons given for ticking `line` by hand before it was signed for. */
function manualReasons(line, scans, proof) {
  const ticks = manualTicksOf(line, scans, proof);
  const reasons = [...new Set(ticks.map((scan) => scan.reason))].join('; ');
  // A row has to fit on one page.
  return reasons.length > LIMITS.noteLength ? `${reasons.slice(0, LIMITS.noteLength)}…` : reasons;
}

function checkTexts(line, scans, proof) {
  const check = { text: CHECK_LABELS[line.check], style: STYLES.body };
  if (line.check !== 'manual') return [check];
  return [check, { text: manualReasons(line, scans, proof), style: STYLES.small }];
}

const lossText = (quantity) => ({
  text: quantity,
  style: Number(quantity) > 0 ? STYLES.alert : STYLES.label,
});

function lineTexts(line, scans, proof) {
  const amount = (quantity, style) => [{ text: formatQuantity(quantity, line.unitType), style }];
  const ordered = [productTexts(line), amount(line.quantity, STYLES.body)];
  if (!proof) return ordered;
  return [
    ...ordered,
    [lossText(line.shortQty)],
    [lossText(line.damagedQty)],
    amount(acceptedQty(line), STYLES.strong),
    checkTexts(line, scans, proof),
  ];
}

/** The stop's lines as `proof` records them. Without a proof, only what was ordered is known. */
export function drawGoods(sheet, stop, proof) {
  const recorded = new Map(proof?.lines.map((line) => [line.id, line]));
  const titles = COLUMNS.slice(0, proof ? COLUMNS.length : 2).map(({ title }) => [
    { text: title, style: STYLES.column },
  ]);
  const header = () => sheet.row(cellsOf(titles), { padding: 4, fill: COLORS.tint });
  header();
  for (const line of stop.lines) {
    const texts = lineTexts({ ...line, ...recorded.get(line.id) }, stop.scans, proof);
    sheet.row(cellsOf(texts), { padding: 3, ruled: true, header });
  }
}
