import assert from 'node:assert/strict';
import { test } from 'node:test';
import sharp from 'sharp';
import { extractImages, extractText, getDocumentProxy } from 'unpdf';
import { foldEvents } from '#domain/route/fold';
import { at, SAMPLE_LINES, sampleRoute } from '../../../testkit/route/sampleRoute.js';
import { inspectImage } from '../../services/media/images.js';
import { renderReceipt } from '../../services/receipt/index.js';

const ORIGIN = { bakeryName: 'Bäckerei Sonne', timezone: 'Europe/Berlin', plate: 'VAN-1' };

const blank = (width, height, background) =>
  sharp({ create: { width, height, channels: 4, background } });

/** Some cameras write 0 in place of 63 as a scan's last coefficient. */
function endingAtCoefficientZero(jpeg) {
  const lengthAt = jpeg.indexOf('ffda', 0, 'hex') + 2;
  jpeg[lengthAt + jpeg.readUInt16BE(lengthAt) - 2] = 0;
  return jpeg;
}

const IMAGES = {
  oddScanHeader: endingAtCoefficientZero(await blank(800, 600, 'tan').jpeg().toBuffer()),
  sliver: await blank(3000, 1, 'tan').png().toBuffer(),
  signature: await blank(600, 200, '#00000000').png().toBuffer(),
  sideways: await blank(1600, 1200, 'tan').withMetadata({ orientation: 6 }).jpeg().toBuffer(),
  spoilt: Buffer.from('not an image'),
};

const event = (id, type, time, fields) => ({
  id,
  type,
  routeId: 'route-1',
  stopId: 'stop-1',
  at: at(time),
  ...fields,
});
const delivery = (fields) =>
  event('proof-1', 'delivered', '04:20', {
    recipientName: 'Ana',
    signatureKey: 'signature',
    ...fields,
  });

/** The receipt of a one-shop route after `events`, read back. `stored` adds the server's fields. */
async function receiptAfter(events, { shop, stored, origin = ORIGIN } = {}) {
  const route = foldEvents(sampleRoute([{ km: 10, ...shop }]), events);
  const [folded] = route.stops;
  const stop = { ...folded, ...stored?.(folded) };
  const readImage = async (key) => IMAGES[key] ?? null;
  const bytes = await renderReceipt({ origin, stop, readImage });
  const pdf = await getDocumentProxy(new Uint8Array(bytes));
  const pages = (await extractText(pdf)).text.map((page) => page.replace(/\s+/g, ' '));
  return { pdf, pages, text: pages.join(' ') };
}

function assertShows(text, ...phrases) {
  for (const phrase of phrases) assert.ok(text.includes(phrase), `"${phrase}" is not in: ${text}`);
}

async function assertInsideMargins(pdf) {
  for (let number = 1; number <= pdf.numPages; number++) {
    const page = await pdf.getPage(number);
    const [, , pageWidth, pageHeight] = page.view;
    for (const { str, transform, width } of (await page.getTextContent()).items) {
      const [x, y] = transform.slice(4);
      assert.ok(x > 40 && x + width < pageWidth - 40 && y > 40 && y < pageHeight - 40, str);
    }
  }
}

test('a proof made far from the shop and long before its window says so', async () => {
  const { text } = await receiptAfter([delivery({ lat: 52, lng: 10, at: at('02:00') })]);
  assertShows(text, 'Right shop? This proof was made 10.0 km from the shop and 2 h before its');
  assert.ok(!(await receiptAfter([delivery()])).text.includes('Right shop?'));
});

test('shows who received what, where and when, in the bakery’s zone', async () => {
  const { text, pages } = await receiptAfter([delivery({ lat: 52.09, lng: 10 })], {
    stored: ({ pod }) => ({ pod: { ...pod, receivedAt: at('05:45') } }),
  });
  assert.equal(pages.length, 1);
  assertShows(
    text,
    'Proof of delivery Bäckerei Sonne Delivered in full',
    'Shop 1 (S1) Address 1 High Street',
    'Delivery window Tue 2 Mar 2027, 04:00–06:00',
    'Received by Ana',
    'Time on the phone Tue 2 Mar 2027, 04:20:00 (UTC+01:00)',
    'Time at the server Tue 2 Mar 2027, 05:45:00 (UTC+01:00)',
    'Place 52.09000, 10.00000',
  );
});

test('gives each line’s amounts, how it was checked and whether it is fragile', async () => {
  const scan = (id, time, line, fields) =>
    event(id, 'scanned', time, { matchedLineId: `line-1-${line}`, quantity: '1', ...fields });
  const { text } = await receiptAfter([
    scan('a', '04:11', 1),
    scan('b', '04:12', 2, { manual: true, reason: 'By mistake' }),
    event('c', 'scan_undone', '04:13', { scanId: 'b' }),
    scan('d', '04:14', 2, { manual: true, reason: 'Label torn' }),
    delivery({
      lines: [
        { id: 'line-1-2', shortQty: '1', damagedQty: '1' },
        { id: 'line-1-3', shortQty: '0.35' },
      ],
    }),
    scan('e', '04:25', 2, { manual: true, reason: 'After signing' }),
  ]);
  assertShows(
    text,
    'Delivered in part',
    'Rolls 2900000000018 120 pieces 0 0 120 pieces Scanned',
    'Cream cake 2900000000049 Fragile 3 boxes 1 1 1 box Ticked by hand Label torn Rye',
    'Rye dough 2900000000063 5 kg 0.35 0 4.65 kg Not checked',
    'Place Not recorded',
  );
});

test('prints names in any script that the fonts have, and marks the rest', async () => {
  const names = 'Żaneta 李 Nguyễn Ελένη Жанна さくら (a) \\ <b>';
  const { text } = await receiptAfter([delivery({ recipientName: `${names} Zoe\u0308 𓀀` })]);
  assertShows(text, `Received by ${names} Zoë \ufffd`);
});

/** The glyphs that the first page draws, from left to right within a line. */
async function glyphsOn(pdf) {
  const { argsArray } = await (await pdf.getPage(1)).getOperatorList();
  return argsArray.flat(2).filter((item) => item?.fontChar);
}

async function glyphsOfName(recipientName) {
  const { pdf } = await receiptAfter([delivery({ recipientName: `#${recipientName}#` })]);
  const glyphs = await glyphsOn(pdf);
  const isFence = ({ unicode }) => unicode === '#';
  return glyphs.slice(glyphs.findIndex(isFence) + 1, glyphs.findLastIndex(isFence));
}

const spelt = (glyphs) => glyphs.map(({ unicode }) => unicode).join('');

test('has a glyph for every letter of the living scripts', async () => {
  const letters = [...'김민麎髙กकকதతಕമગਪශខລမხՀእଓބཀאم🥐'];
  const glyphs = await glyphsOfName(letters.join('x'));
  assert.equal(spelt(glyphs), letters.join('x'));
  assert.ok(glyphs.every(({ originalCharCode }) => originalCharCode > 0));
});

test('prints Hebrew and Arabic from right to left, around numbers and Latin words', async () => {
  assert.equal(spelt(await glyphsOfName('אב 12 גד Bo')), 'Bo דג 12 בא');
  assert.equal(spelt(await glyphsOfName('Bo عمر 12')), 'Bo 12 رمع');
});

test('joins Arabic letters, and shapes Devanagari and Thai syllables', async () => {
  const shapesOf = async (name) =>
    (await glyphsOfName(name)).map((glyph) => glyph.originalCharCode);
  assert.equal(new Set(await shapesOf('ععع')).size, 3, 'first, middle and last form');
  assert.equal((await shapesOf('क्ष')).length, 1, 'one conjunct');
  const [ka, , second] = await shapesOf('ककि');
  assert.equal(second, ka, 'the vowel stands before its consonant');
  assert.equal((await shapesOf('น้ำ')).length, 4, 'the vowel is split around the tone mark');
});

test('prints every image that the upload accepts', async () => {
  const photoKeys = ['oddScanHeader', 'sliver'];
  for (const key of photoKeys) await inspectImage(IMAGES[key]);
  const { pdf, text } = await receiptAfter([delivery({ photoKeys })]);
  assert.doesNotMatch(text, /cannot be read/);
  assert.equal((await extractImages(pdf, 1)).length, 3);
});

test('says so when nothing was accepted', async () => {
  const lines = [
    { id: 'line-1-1', shortQty: '120' },
    { id: 'line-1-2', shortQty: '1', damagedQty: '2' },
    { id: 'line-1-3', damagedQty: '5' },
  ];
  const { text } = await receiptAfter([delivery({ lines })]);
  assertShows(text, 'Bäckerei Sonne Nothing accepted');
});

test('heads the receipt with a crate that was missed at the door', async () => {
  async function textWith(...checks) {
    const crates = checks.map((isChecked, index) => ({ number: index + 1, isChecked }));
    const stored = ({ pod }) => ({ pod: { ...pod, crates } });
    return (await receiptAfter([delivery()], { stored })).text;
  }
  assertShows(await textWith(true, false), 'Delivered in full · 1 crate not checked');
  assertShows(await textWith(true, true), 'Delivered in full Store');
  assertShows(await textWith(false, false), 'Delivered in full Store');
});

test('wraps the longest names and notes inside the margins', async () => {
  const unbroken = 'W'.repeat(200);
  const { pdf, text } = await receiptAfter(
    [
      event('p', 'problem', '04:15', { problemType: 'other', note: 'x\n'.repeat(250) }),
      delivery({ recipientName: '李'.repeat(200) }),
    ],
    {
      origin: { ...ORIGIN, bakeryName: unbroken },
      shop: { name: 'Long name '.repeat(20), lines: [{ ...SAMPLE_LINES[0], name: unbroken }] },
    },
  );
  await assertInsideMargins(pdf);
  assert.equal(text.match(/W/g).length, 400);
  assert.equal(text.match(/李/g).length, 200);
});

test('spreads 60 lines over numbered pages that repeat the column titles', async () => {
  const lines = Array.from({ length: 60 }, (_, n) => ({
    ...SAMPLE_LINES[n % 3],
    name: `Item ${n}.`,
  }));
  const { pdf, pages, text } = await receiptAfter([delivery()], { shop: { lines } });
  assert.deepEqual(
    text.match(/Item \d+\./g),
    lines.map((line) => line.name),
  );
  assert.ok(pages.length > 2);
  pages.forEach((page, index) => {
    assertShows(page, `Page ${index + 1} of ${pages.length}`);
    if (page.includes('Item')) assertShows(page, 'Product Ordered Short Damaged Accepted Checked');
  });
  await assertInsideMargins(pdf);
});

test('embeds stored images upright, and says why the others are absent', async () => {
  const photoKeys = ['sideways', 'waiting', 'lost', 'spoilt'];
  const { pdf, text } = await receiptAfter([delivery({ photoKeys })], {
    stored: ({ pod }) => ({ pod: { ...pod, pendingKeys: ['waiting'], missingKeys: ['lost'] } }),
  });
  const [signature, photo, ...others] = await extractImages(pdf, 1);
  assert.equal(signature.data[0], 255, 'a transparent pad prints white');
  assert.deepEqual([photo.width, photo.height, others.length], [750, 1000, 0]);
  assertShows(
    text,
    'Photo 2 Pending',
    'Photo 3 Missing',
    'Photo 4 The stored image cannot be read',
  );
});

test('says plainly that goods were left unattended, and how late', async () => {
  const { text } = await receiptAfter([delivery({ unattended: true, photoKeys: ['sideways'] })], {
    shop: { windowEnd: '04:05' },
  });
  assertShows(text, 'Left unattended · 15 min late', 'Signed by the driver, Ana');
  assert.doesNotMatch(text, /Received by/);
});

test('claims no accepted amounts for a stop that the office closed', async () => {
  const closure = { outcome: 'delivered', note: 'Phone died', byName: 'Olga', at: at('07:00') };
  const { text } = await receiptAfter([], { stored: () => ({ status: 'delivered', closure }) });
  assertShows(text, 'Delivered: closed by the office, no proof', 'By Olga', 'Note Phone died');
  assert.doesNotMatch(text, /Accepted|Signature|Proof of delivery/);
});

test('keeps a second proof and the problem reports beside the first proof', async () => {
  const { text } = await receiptAfter([
    event('p', 'problem', '04:05', { problemType: 'traffic', delayMinutes: 20 }),
    event('q', 'problem', '04:15', { problemType: 'damaged', note: 'Lid crushed', photoKey: 'x' }),
    delivery(),
    delivery({ id: 'proof-2', recipientName: 'Ben', lines: [{ id: 'line-1-1', shortQty: '20' }] }),
  ]);
  assertShows(
    text,
    'Delivered in full',
    '120 pieces 0 0 120 pieces',
    'Proof 2 for the same stop at Shop 1, 1 High Street Received by Ben',
    '120 pieces 20 0 100 pieces',
    'Problem report 1 Problem Traffic Delay 20 min',
    'Problem report 2 Problem Damaged goods Note Lid crushed',
    'Photo Not on the server.',
  );
});
