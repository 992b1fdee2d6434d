// How labels and run sheets are drawn, from routes that no database holds.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { crateCode } from '#domain/goods/crates';
import { assertShows, openPdf, printedCodes, textOf } from '../../../testkit/printed.js';
import { SAMPLE_LINES, sampleRoute } from '../../../testkit/route/sampleRoute.js';
import renderLabels from '../../services/papers/labels.js';
import renderRunSheet from '../../services/papers/runSheet.js';

const oneEach = (route) => route.stops.map(({ orderId }) => ({ orderId, first: 1, last: 1 }));
const papersOf = async (route) => ({
  labels: await renderLabels({ route, ranges: oneEach(route) }),
  sheet: await renderRunSheet({ route, bakery: { name: 'Sonne' } }),
});

test("a shop's two orders have their own labels and one signature", async () => {
  const shop = { km: 1, id: 'one', name: 'Milkau', address: 'Damm' };
  const { labels, sheet } = await papersOf(sampleRoute([shop, shop]));
  assertShows(await textOf(labels), 'Crate 1 · with stop 2', 'Crate 1 · with stop 1');
  const text = await textOf(sheet);
  assertShows(text, '1+2 · Milkau, Damm', 'Stop 1 Ordered', 'Stop 2 Ordered');
  assert.equal(text.match(/Signature/g).length, 1);
});

test('long names in any script and 500 lines leave the code clear and stay on the paper', async () => {
  const names = ['مخبز الأمل ', '山田ベーカリー', 'W', 'Пекарня Łódź '];
  const route = sampleRoute(
    names.map((name, index) => ({
      km: 1,
      name: name.repeat(200).slice(0, 200),
      address: name.repeat(300).slice(0, 300),
      notes: name.repeat(2000).slice(0, 2000),
      lines: Array.from({ length: index === 0 ? 500 : 2 }, (_, at) => ({
        ...SAMPLE_LINES[at % 3],
        name: at < 2 ? name.repeat(200).slice(0, 200) : `Loaf ${at + 1}`,
      })),
    })),
  );
  route.vehicle.plate = 'W'.repeat(32);
  const { labels, sheet } = await papersOf(route);
  const codes = route.stops.map(({ orderId }) =>
    crateCode({ orderId, date: route.date, number: 1 }),
  );
  assert.deepEqual(await printedCodes(labels), codes);
  assert.match(await textOf(labels), /and 49\d more.*山田ベーカリー.*Пекарня Łódź/);
  assertShows(await textOf(sheet), 'Loaf 500', 'continued');

  // An A4 page in the middle of Letter paper loses 25 points at its top and at its foot.
  for (const pdf of [await openPdf(labels), await openPdf(sheet)]) {
    for (let number = 1; number <= pdf.numPages; number++) {
      const { items } = await (await pdf.getPage(number)).getTextContent();
      for (const { str, transform, width } of items) {
        const [x, y] = transform.slice(4);
        assert.ok(x > 18 && x + width < 577 && y > 40 && y < 800, str);
        assert.doesNotMatch(str, /\ufffd/);
      }
    }
  }
});
