import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { describe, it } from 'node:test';
import fc from 'fast-check';
import { barcodeKey } from '../goods/barcodes.js';
import { readingsOfKeys } from '../goods/keyboards.js';
import { findLine, readLabel } from '../goods/printedCodes.js';
import { LIMITS } from '../limits.js';

const GS = '\x1d';
const matches = (sku, text) => Boolean(findLine([{ sku }], readLabel(text)));

describe('a SKU and a scan', () => {
  for (const [what, sku, text] of [
    ['a UPC-A read as an EAN-13', '042100005264', '0042100005264'],
    ['an EAN-13 whose zero an iPhone dropped', '0042100005264', '042100005264'],
    ['an EAN-13 on an ITF-14 carton', '4006381333931', '04006381333931'],
    ['an EAN-8 padded to 14 digits', '00000096385074', '96385074'],
    ['a UPC-E ending in 0, 1 or 2', '042100005264', '04252614'],
    ['a UPC-E ending in 3', '012300000451', '01234531'],
    ['a UPC-E ending in 4', '012340000053', '01234543'],
    ['a UPC-E ending in 5 to 9', '012345000065', '01234565'],
    ['a UPC-E SKU that the reader expanded', '04252614', '0042100005264'],
    ['text in another case, with outer spaces', ' Rye-01 ', 'RYE-01\r\n'],
    ['a composed and a decomposed letter', 'Brötchen', 'Bro\u0308tchen'],
    ['a code behind a symbology prefix', '4006381333931', ']E04006381333931'],
    ['a GS1 label', '4006381333931', `]C1010400638133393110LOT7${GS}17270131`],
    ['a GS1 label that starts with its separator', '4006381333931', `${GS}0104006381333931`],
    ['a GS1 label as printed', '4006381333931', '(01)04006381333931(10)A1'],
    ["a pallet label's contents", '4006381333931', '02040063813339313712'],
    ['a text SKU that looks like a GS1 label', '0104006381333931', '0104006381333931'],
  ]) {
    it(`match for ${what}`, () => assert.ok(matches(sku, text)));
  }

  for (const [what, sku, text] of [
    ['short numbers with other zeros', '0012', '12'],
    ['eleven digits and twelve', '42100005264', '042100005264'],
    ['another packaging level', '4006381333931', '14006381333938'],
    ['inner spaces', 'RYE 01', 'RYE01'],
    ['eight digits whose UPC-E check digit is wrong', '042100005265', '04252615'],
    ['a GS1 label of another product', '4006381333931', '0109501101530003'],
    ['a GS1 label cut short', '4006381333931', '01040063813339313103002'],
  ]) {
    it(`differ for ${what}`, () => assert.ok(!matches(sku, text)));
  }

  it('prefer the very code to a UPC-E reading of it', () => {
    const lines = [{ sku: '04252614' }, { sku: '042100005264' }];
    assert.equal(findLine(lines, readLabel('04252614')), lines[0]);
    assert.equal(findLine(lines, readLabel('042100005264')), lines[1]);
  });

  it('share a key exactly when they are the same product', () => {
    assert.equal(barcodeKey('042100005264'), barcodeKey(' 00042100005264'));
    assert.notEqual(barcodeKey('0012'), barcodeKey('12'));
  });
});

describe('a GS1 label', () => {
  const amounts = (fields) => {
    const { count, piecesInside, netKg } = readLabel(`0104006381333931${fields}`);
    return [count ?? piecesInside, netKg];
  };

  it('gives its net weight as an exact decimal', () => {
    assert.deepEqual(amounts('3103002350'), [null, '2.35']);
    assert.deepEqual(amounts('3100000012'), [null, '12']);
    assert.deepEqual(amounts('3105123456'), [null, '1.235']);
  });

  it('gives its count, wherever the field stands', () => {
    assert.deepEqual(amounts(`10LOT${GS}30024${GS}15270131`), ['24', null]);
    assert.deepEqual(amounts('376'), ['6', null]);
  });

  it('gives pounds and troy ounces in kilograms, and prefers the kilograms beside them', () => {
    assert.deepEqual(amounts('3202000500'), [null, '2.268']);
    assert.deepEqual(amounts('3560000100'), [null, '3.11']);
    assert.deepEqual(amounts('32020005003102000227'), [null, '2.27']);
  });

  it('gives no amount for a gross weight or a count that is not digits', () => {
    for (const fields of ['3303002350', '3402000500', '301e3', '30-4']) {
      assert.deepEqual(amounts(fields), [null, null], fields);
    }
  });

  it("finds the weight behind every field of GS1's dictionary", async () => {
    // bwip-js carries the dictionary, as each field's parts followed by its identifiers.
    const source = await readFile(new URL('../barcode.ps', import.meta.resolve('bwip-js')), 'utf8');
    const entries = source
      .split('/gs1syntax <<')[1]
      .split(/^ {4}>>/m)[0]
      .split('/parts')
      .slice(1);
    const fields = entries.flatMap((entry) => {
      const parts = [...entry.matchAll(/\/cset \/(\w) .*?\/max +(\d+)/g)];
      const value = parts.map(([, set, length]) => (set === 'N' ? '3' : 'A').repeat(length));
      return [...entry.matchAll(/\((\d+)\) exch dup/g)].map(([, id]) => id + value.join(''));
    });
    assert.ok(fields.length > 500 && fields.some((field) => field.startsWith('717')));
    const needsNoSeparator = /^(0[0-3]|1[1-7]|20|3[1-6]|41)/;
    for (const field of fields.filter((other) => !other.startsWith('310'))) {
      for (const separator of needsNoSeparator.test(field) ? ['', GS] : [GS]) {
        assert.equal(amounts(`${field}${separator}3103002350`)[1], '2.35', field);
      }
    }
  });
});

describe('a GS1 Digital Link', () => {
  const read = (link) => {
    const label = readLabel(link);
    const line = findLine([{ sku: '4012345000016' }], label);
    return line && (label.netKg ?? label.count ?? label.piecesInside ?? 'no amount');
  };

  for (const [link, amount] of [
    ['https://example.com/01/04012345000016?3103=002350', '2.35'],
    ['HTTPS://EXAMPLE.COM/01/04012345000016/', 'no amount'],
    ['http://example.com:81/shop/en/01/04012345000016/22/A/10/B%2F1/21/30?17=270131&30=6', '6'],
    ['https://example.com/01/4012345000016?linkType=all;3202=000500#top', '2.268'],
    ['https://id.gs1.org/gtin/04012345000016/lot/A1?exp=270131&3103=002350', '2.35'],
    ['https://example.com/00/340123450000000017?02=04012345000016&37=12', '12'],
    // Compressed by GS1's own toolkit.
    ['https://example.com/AQdMZMwAoGIGASXA', '2.35'],
    ['https://example.com/LQdMZMwAoAElw', '2.35'],
    ['https://example.com/AQdMZMwAoGIGASXeDfooYNtqs', '2.35'],
    ['https://example.com/DgdMZMwAoFCBXnAIIVCYgYBJc', '2.35'],
    ['https://example.com/AQdMZMwAoCAGPYug-ZkMJhxY15kBAA-g', '2.268'],
    ['https://example.com/PAdMZMwAoAA-ggBj2QASGEw4sa8kBCqyQQESQkM', '2.268'],
  ]) {
    it(`reads ${link}`, () => assert.equal(read(link), amount));
  }

  it('is not any address with the number in it', () => {
    for (const path of ['', '/', '/4012345000016', '/101/04012345000016', '/01/040123450000167']) {
      assert.equal(read(`https://example.com${path}`), undefined, path);
    }
  });
});

it('reads what a US scanner typed in another keyboard layout', () => {
  for (const [sku, typed] of [
    ['4006381333931', `'àà-"_&"""ç"&`],
    ['4006381333931', `'àà§"!&"""ç"&`],
    ['4006381333931', 'čééžšá+šššíš+'],
    ['WAM-1', 'ZQ?)&'],
    ['RYE-750', 'RZEß750'],
    ['RYE-750', 'КНУ-750'],
  ]) {
    assert.ok(readingsOfKeys(typed).includes(sku), typed);
  }
});

describe('reading any text', () => {
  it('ignores an event with no data', () => {
    for (const nothing of [undefined, null, '', ' \n', '\0', GS, ']C1', 42]) {
      assert.equal(readLabel(nothing), null);
    }
  });

  const pieces = fc.oneof(
    fc.constantFrom(GS, ']C1', ']d2', '(', ')', '(01)', '01', '02', '10', '17', '30', '37', '310'),
    fc.constantFrom(
      'https://a/',
      '01/04006381333931',
      '?30=',
      '/LQ',
      '0104006381333931',
      '\0',
      ' ',
      '__proto__',
    ),
    fc.stringMatching(/^\d{1,14}$/),
    fc.string({ unit: 'binary', maxLength: 6 }),
  );

  it('never throws, and gives a code that can be stored and clean amounts', () => {
    const property = fc.property(fc.array(pieces, { maxLength: 8 }), (parts) => {
      const label = readLabel(parts.join(''));
      if (!label) return;
      assert.ok(label.code !== '' && label.code === label.code.trim());
      assert.match(label.count ?? '0', /^\d+$/);
      assert.match(label.netKg ?? '0', /^\d+(\.\d{1,3})?$/);
      assert.ok(findLine([{ sku: label.code }], label));
      // A saved scan's code is read again to tell how its amount came about.
      assert.deepEqual(readLabel(label.code), label);
    });
    fc.assert(property, { seed: 4, numRuns: 5000 });
  });

  it('finds every GTIN in each of its lengths and on a GS1 label', () => {
    const property = fc.property(fc.stringMatching(/^\d{12}$/), (sku) =>
      [`0${sku}`, `00${sku}`, `0100${sku}`].every((text) => matches(sku, text)),
    );
    fc.assert(property, { seed: 4, numRuns: 300 });
  });

  it('cuts a huge text to the longest code that is kept, between characters', () => {
    assert.equal(
      readLabel(`a${'🥐'.repeat(100_000)}`).code,
      `a${'🥐'.repeat(LIMITS.barcodeLength - 1)}`,
    );
  });
});
