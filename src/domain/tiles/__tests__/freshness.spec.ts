import { expiryTime } from '../freshness';

const NOW = Date.UTC(2026, 5, 1);
const TOMORROW = 'Tue, 02 Jun 2026 00:00:00 GMT';

it.each([
  [{}, NOW + 7 * 86_400_000],
  [{ 'cache-control': 'public, max-age=600', expires: TOMORROW }, NOW + 600_000],
  [{ 'cache-control': 'max-age=600', age: '100' }, NOW + 500_000],
  [{ 'cache-control': 'max-age=0' }, NOW],
  [{ 'cache-control': 'no-cache' }, NOW],
  [{ 'cache-control': 'max-age=600, no-store' }, null],
  [{ expires: TOMORROW }, NOW + 86_400_000],
  [{ expires: 'never' }, NOW],
])('dates a tile by the headers %j', (headers, expiry) => {
  expect(expiryTime((name) => headers[name] ?? null, NOW)).toBe(expiry);
});
