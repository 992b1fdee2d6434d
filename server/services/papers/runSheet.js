// The route on paper, for a dead phone: each visit with its notes, its lines and a place to sign.
import { formatQuantity } from '#domain/goods/quantities';
import { isDraftRoute, isStopDelivered, isStopOpen } from '#domain/route/states';
import { visitNumber, visitsOf } from '#domain/route/visits';
import { shopName } from '#domain/text/shops';
import { formatDate, formatInstant, windowText } from '#domain/text/times';
import { countOf } from '#domain/text/wording';
import { clockTime } from '#domain/time/clock';
import { finishPdf, startPdf } from '../pdf/document.js';
import { Sheet } from '../pdf/sheet.js';
import { COLORS, FRAGILE_ICON, STYLES } from '../pdf/styles.js';

const BOX_HEIGHT = 34;
const WIDTHS = [0.56, 0.16, 0.14, 0.14];

const joined = (...parts) => parts.filter(Boolean).join(' · ');
const cell = (width, text, style, more) => ({ width, texts: [{ text, style }], ...more });
const wholeRow = (text, style, options) => [[cell(1, text, style)], options];

function drawHead(sheet, { route, bakery }) {
  const { vehicle, driver, stops } = route;
  sheet.paragraph(joined('Run sheet', vehicle.plate, formatDate(route.date)), STYLES.title);
  sheet.paragraph(joined(bakery.name, bakery.phone), STYLES.name);
  const leaves = `Leaves ${formatInstant(route.startAt, route.utcOffsets)}`;
  sheet.paragraph(joined(driver?.displayName, leaves, countOf(stops.length, 'stop')), STYLES.body);
  if (isDraftRoute(route)) sheet.paragraph('Draft: the stops may still change.', STYLES.alert);
}

const titleOf = (visit) => `${visitNumber(visit)} · ${shopName(visit[0].store)}`;

function doorRows(visit, { utcOffsets }) {
  const [{ store, etaAt }] = visit;
  const times = joined(windowText(store), etaAt && `ETA ${clockTime(etaAt, utcOffsets)}`);
  const facts = joined(store.code, store.address, store.contactLabel, store.phone);
  const warnings = joined(
    visit.some((stop) => stop.fragile) && 'FRAGILE',
    store.keyDrop && 'Key drop',
    store.notes,
  );
  return [
    [
      [
        cell(0.72, titleOf(visit), STYLES.name),
        cell(0.28, times, STYLES.strong, { align: 'right' }),
      ],
      { padding: 3, fill: COLORS.tint },
    ],
    wholeRow(facts, STYLES.body),
    ...(warnings ? [wholeRow(warnings, STYLES.strong)] : []),
  ];
}

const columnsRow = (title) => [
  [title, 'Ordered', 'Short', 'Damaged'].map((text, at) =>
    cell(WIDTHS[at], text, STYLES.column, { align: at > 0 && 'right' }),
  ),
  { ruled: true },
];

function goodsRows(stop, title, header) {
  if (!isStopOpen(stop)) {
    const outcome = isStopDelivered(stop) ? 'Already delivered' : 'Closed as not delivered';
    return [wholeRow(`${title}: ${outcome}`, STYLES.strong)];
  }
  const lineRow = ({ name, packageLabel, quantity, unitType, fragile }) => {
    const product = { text: joined(name, packageLabel), style: STYLES.body };
    const cells = [
      { width: WIDTHS[0], texts: [{ ...product, icon: fragile && FRAGILE_ICON }] },
      cell(WIDTHS[1], formatQuantity(quantity, unitType), STYLES.strong, { align: 'right' }),
    ];
    return [cells, { padding: 1, ruled: true, header }];
  };
  return [columnsRow(title), ...stop.lines.map(lineRow)];
}

function drawVisit(sheet, visit, route) {
  const carriedOn = () => sheet.paragraph(`${titleOf(visit)}, continued`, STYLES.name);
  const goods = visit.flatMap((stop) => {
    const title = visit.length > 1 ? `Stop ${stop.seq}` : 'Goods';
    return goodsRows(stop, title, () => {
      carriedOn();
      sheet.row(...columnsRow(title));
    });
  });
  const boxes = Object.entries({ 'Received by': 0.4, Time: 0.16, Signature: 0.44 }).map(
    ([text, width]) => cell(width, text, STYLES.small, { box: BOX_HEIGHT }),
  );
  const signing = visit.some(isStopOpen) ? [[boxes, { padding: 3, header: carriedOn }]] : [];
  sheet.space(9);
  sheet.together([...doorRows(visit, route), ...goods, ...signing]);
}

export default async function renderRunSheet({ route, bakery }) {
  const info = { Title: `Run sheet: ${route.vehicle.plate}, ${route.date}`, Author: bakery.name };
  const pdf = await startPdf(info, [route, bakery]);
  const sheet = new Sheet(pdf);
  drawHead(sheet, { route, bakery });
  for (const visit of visitsOf(route.stops)) drawVisit(sheet, visit, route);
  const printed = `Printed ${formatInstant(Date.now(), route.utcOffsets)}`;
  sheet.numberPages(joined(route.vehicle.plate, formatDate(route.date), printed));
  return finishPdf(pdf);
}
