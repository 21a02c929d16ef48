import assert from 'node:assert/strict';
import { test } from 'node:test';

import fc from 'fast-check';
import moment from 'moment-timezone';

import {
  addDays,
  daysBetween,
  isDate,
  isZone,
  localDate,
  utcOffsetMinutes,
} from '../dates.js';

test('one instant falls on three dates around the world', () => {
  const dates = ['Pacific/Pago_Pago', 'UTC', 'Pacific/Kiritimati'].map((zone) =>
    localDate('2027-05-01T10:30Z', zone),
  );
  assert.deepEqual(dates, ['2027-04-30', '2027-05-01', '2027-05-02']);
});

test('dates and offsets agree with moment-timezone', () => {
  const zones = [
    'America/New_York',
    'Asia/Kathmandu',
    'Australia/Lord_Howe',
    'Europe/London',
    'Pacific/Apia',
  ];
  const times = fc.integer({ min: Date.UTC(2010, 0), max: Date.UTC(2025, 0) });
  fc.assert(
    fc.property(times, fc.constantFrom(...zones), (time, zone) => {
      const expected = moment.tz(time, zone);
      assert.equal(localDate(time, zone), expected.format('YYYY-MM-DD'));
      assert.equal(utcOffsetMinutes(time, zone), expected.utcOffset() + 0);
    }),
    { seed: 1, numRuns: 500 },
  );
});

test('date arithmetic crosses leap days and years', () => {
  assert.equal(addDays('2028-02-28', 2), '2028-03-01');
  assert.equal(addDays('2027-01-01', -1), '2026-12-31');
  assert.equal(daysBetween('2027-12-31', '2028-12-31'), 366);
});

test('only real dates and named zones pass', () => {
  assert.deepEqual(['2028-02-29', '2027-02-29', '2027-2-1', null].map(isDate), [
    true,
    false,
    false,
    false,
  ]);
  assert.deepEqual(
    ['Africa/Lagos', '+01:00', 'Mars/Base', undefined].map(isZone),
    [true, false, false, false],
  );
});

test('an iPhone’s 12-hour setting, which overrules the format asked for, moves no offset', (t) => {
  const { DateTimeFormat } = Intl;
  t.mock.method(Intl, 'DateTimeFormat', function twelveHour(locale, options) {
    return new DateTimeFormat(locale, { ...options, hourCycle: 'h12' });
  });
  const offsets = ['00:10', '09:10', '12:10', '21:10'].map((time) =>
    utcOffsetMinutes(`2027-05-01T${time}+03:00`, 'Etc/GMT-3'),
  );
  assert.deepEqual(offsets, [180, 180, 180, 180]);
  assert.equal(Intl.DateTimeFormat.mock.callCount(), 1);
});
