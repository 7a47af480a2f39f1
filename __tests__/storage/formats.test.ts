import * as v from 'valibot';
import {FAVORITES, STATUS_CACHE} from '../../src/storage/formats';

const TIMESTAMP = '2027-01-01T10:00:00.000Z';

test.each([
  [[], true],
  [['a', 'b'], true],
  [['a', 1], false],
  ['a', false],
  [null, false],
])('the id list %j is valid: %s', (ids, expected) => {
  expect(v.is(FAVORITES.schema, ids)).toBe(expected);
});

test.each([
  [['a', 'solved', TIMESTAMP, 2, 1], true],
  [[1, 'solved', TIMESTAMP, 2, 1], false],
  [['a', 'hinted', TIMESTAMP, 2, 1], false],
  [['a', 'solved', null, 2, 1], false],
  [['a', 'solved', TIMESTAMP, '2', 1], false],
  [['a', 'solved', TIMESTAMP, 2], false],
  [null, false],
])('the status row %j is valid: %s', (row, expected) => {
  const cache = {pageCount: 1, rows: [row], recentDays: []};
  expect(v.is(STATUS_CACHE.schema, cache)).toBe(expected);
});
