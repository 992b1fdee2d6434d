import assert from 'node:assert/strict';
import { test } from 'node:test';
import { parseDecimal } from '../goods/decimals.js';
import { caseless, parseClockTime, parseCoordinates, readingsOfDate } from '../text/parsing.js';

test('clock times are read in their usual spellings', () => {
  for (const typed of ['04:00', '4:00', '0400', '400', ' 4 ', '4.00', '4h', '04:00:00', '4 AM']) {
    assert.equal(parseClockTime(typed), '04:00', typed);
  }
  assert.deepEqual(['12 am', '12:30pm', '4h30'].map(parseClockTime), ['00:00', '12:30', '04:30']);
  for (const typed of ['24:00', '4:60', '4:5', '13 pm', 'noon']) {
    assert.equal(parseClockTime(typed), null, typed);
  }
});

test('dates are read in their usual spellings, and an ambiguous one gives both readings', () => {
  const spellings = ['2027-01-31', '2027/1/31', '31.1.2027', '31.01.27', '31/1/2027', '1/31/2027'];
  for (const typed of [...spellings, '31 jan 2027', 'January 31, 2027']) {
    assert.deepEqual(readingsOfDate(typed), ['2027-01-31'], typed);
  }
  assert.deepEqual(readingsOfDate('6/1/2027'), ['2027-01-06', '2027-06-01']);
  for (const typed of ['2027-02-30', '2027-13-01', '31 Foo 2027', '0001-01-01', 'soon']) {
    assert.deepEqual(readingsOfDate(typed), [], typed);
  }
});

test('pasted coordinates are split, and one number with a decimal comma is not', () => {
  for (const typed of [
    '52.27, 10.53',
    '52.27,10.53',
    '52,27; 10,53',
    '52,27 10,53',
    '(52.27° N, 10.53° E)',
  ]) {
    assert.deepEqual(parseCoordinates(typed), { lat: 52.27, lng: 10.53 }, typed);
  }
  assert.deepEqual(parseCoordinates('33.9 S 70.6 W'), { lat: -33.9, lng: -70.6 });
  for (const typed of ['52,27', '52.27', 'Main Street 5'])
    assert.equal(parseCoordinates(typed), null);
});

test('coordinates are read in minutes and seconds, and from map links', () => {
  const rounded = (typed) =>
    Object.values(parseCoordinates(typed) ?? {}).map((degrees) => Number(degrees.toFixed(4)));
  for (const typed of [
    `52°15'52.6"N 10°31'25.0"E`,
    '52° 15′ 52,6″ N, 10° 31′ 25″ E',
    `10°31'25''E 52°15'52.6''N`,
    '52 15 52.6 N 10 31 25 E',
    `52°15'52.6", 10°31'25"`,
    'N 52° 15.876 E 010° 31.416',
    'N52.2646 E10.5236',
    '５２．２６４６，　１０．５２３６',
    'geo:52.2646,10.5236',
    'geo:52.2646,10.5236,80;u=35?z=17',
    'geo:0,0?q=52.2646,10.5236(Shop)',
    'https://www.google.com/maps/@52.2646,10.5236,17z',
    'https://www.google.com/maps/place/Shop+5/@52.2,10.4,12z/data=!4m6!3m5!8m2!3d52.2646!4d10.5236!16s%2Fg',
    `https://www.google.com/maps/place/52%C2%B015'52.6%22N+10%C2%B031'25.0%22E/@52.2,10.4,12z`,
    'https://www.google.com/maps/search/?api=1&query=52.2646%2C10.5236',
    'maps.google.com/?q=52.2646,+10.5236',
    'https://maps.apple.com/?q=Shop&ll=52.2646,10.5236',
    'https://www.openstreetmap.org/#map=17/52.2646/10.5236&layers=N',
    'https://www.openstreetmap.org/?mlat=52.2646&mlon=10.5236#map=12/52.2/10.4',
  ]) {
    assert.deepEqual(rounded(typed), [52.2646, 10.5236], typed);
  }
  for (const typed of [`33°54'S 0°30'W`, `-33°54' -0°30'`, 'geo:-33.9,-0.5', 'S 33.9, W 0.5']) {
    assert.deepEqual(rounded(typed), [-33.9, -0.5], typed);
  }
  for (const typed of [
    `52°75'N 10°31'E`,
    '52.2 N 10.5 S',
    '52 15 10',
    `52°15'52.6"`,
    '52° 15.876',
    '52,27,10',
    '52,27,10,53',
    'geo:0,0?q=High+Street',
    'https://maps.app.goo.gl/Ab52',
    'https://maps.google.com/?q=52.2%2',
  ]) {
    assert.equal(parseCoordinates(typed), null, typed);
  }
});

test('the digits of other keyboards are read in numbers, times and dates', () => {
  const numbers = ['１２', '١٢', '۱۲', '१२', '２，５', '٢٫٥', '1²'].map((typed) =>
    parseDecimal(typed)?.toFixed(),
  );
  assert.deepEqual(numbers, ['12', '12', '12', '12', '2.5', '2.5', undefined]);
  assert.equal(parseClockTime('４：３０'), '04:30');
  assert.deepEqual(readingsOfDate('２０２７／１／３１'), ['2027-01-31']);
});

test('case, spacing and composed letters do not count in comparisons', () => {
  assert.equal(caseless('  BA\u0308CKEREI   Żak '), 'bäckerei żak');
});
