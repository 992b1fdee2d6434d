import assert from 'node:assert/strict';
import { test } from 'node:test';
import { amountText, capacityText, loadText, roomText, shareText } from '../text/loads.js';

const reads = (text, expected) => assert.equal(text.replaceAll('\u00a0', ' '), expected);

test('a load is rounded for reading, and never to nothing', () => {
  reads(loadText({ loadKg: '12.46', loadL: '71.3125' }), '12.5 kg · 71 L');
  reads(loadText({ loadKg: '412.5', loadL: '2.25' }), '413 kg · 2.3 L');
  reads(amountText('0.000004', 'kg'), '0.000004 kg');
  reads(amountText('0', 'L'), '0 L');
  reads(capacityText({ capacityKg: '800.5', capacityL: '4000' }), '800.5 kg · 4000 L');
});

test('a rounded load stays on its own side of the capacity', () => {
  reads(roomText({ loadKg: '9.99', loadL: '71.9' }), '9.9 kg · 71 L');
  reads(shareText('712.4', '800', 'kg'), '712 of 800 kg');
  reads(shareText('800.001', '800', 'kg'), '801 of 800 kg');
  reads(shareText('800.6', '800.7', 'kg'), '800.7 of 800.7 kg');
  reads(shareText('50.01', '50', 'kg'), '50.1 of 50 kg');
});
