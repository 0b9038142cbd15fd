import fc from 'fast-check';
import { DEFAULT_SETTINGS as LIMITS } from '@/config/defaults';
import { Flag } from '../../readings/flags';
import { upperBound } from '../check';
import { judgeBlank, judgeCrm, judgeDuplicate, ratioAtRpd } from '../verdicts';
import { detected, MISSING, overRange, undetected } from './examples';

const judged = (verdict, figure, more = {}) => ({
  verdict,
  figure,
  nearLod: false,
  reason: null,
  ...more,
});
const notAssessed = (reason) => judged('notAssessed', null, { reason });

describe('a CRM', () => {
  test.each([
    [756, 100, 'pass'],
    [681.2, 90.1, 'pass'],
    [680.022, 90, 'warning'],
    [680.778, 90.1, 'pass'],
    [680.7, 90, 'warning'],
    [680.4, 90, 'warning'],
    [831.6, 110, 'warning'],
    [604.8, 80, 'warning'],
    [907.5, 120, 'warning'],
    [908, 120.1, 'fail'],
    [604, 79.9, 'fail'],
  ])('reading %d of 756 recovers %d per cent: %s', (value, figure, verdict) => {
    expect(judgeCrm(detected(value), 756, LIMITS)).toEqual(judged(verdict, figure));
  });

  test('follows the user’s thresholds, fractions included', () => {
    const limits = { ...LIMITS, crmTolerancePct: 2.3, crmFailPct: 7.7 };
    const verdicts = [102.2, 102.3, 107.7, 107.8].map(
      (value) => judgeCrm(detected(value), 100, limits).verdict,
    );
    expect(verdicts).toEqual(['pass', 'warning', 'warning', 'fail']);
  });

  test('is near the LOD when the certified value is under five of them', () => {
    expect(judgeCrm(detected(80, 10), 49.9, LIMITS)).toMatchObject({
      verdict: 'fail',
      nearLod: true,
    });
    expect(judgeCrm(detected(20, 10), 50, LIMITS)).toMatchObject({
      verdict: 'fail',
      nearLod: false,
    });
  });

  test.each([
    [undetected(10), 50, judged('fail', null, { reason: 'notDetected' })],
    [undetected(0.07), 0.35, judged('fail', null, { reason: 'notDetected' })],
    [
      { flag: Flag.negative, value: -3, lod: 10 },
      50,
      judged('fail', null, { reason: 'notDetected' }),
    ],
    [undetected(10), 49.9, notAssessed('tooLowToDetect')],
    [undetected(), 5000, notAssessed('noLod')],
    [overRange(100), 100, notAssessed('overRange')],
    [MISSING, 100, notAssessed('missing')],
    [detected(100), null, judged('noCertificate', null)],
  ])('with no recovery: %j against %d', (reading, certified, expected) => {
    expect(judgeCrm(reading, certified, LIMITS)).toEqual(expected);
  });
});

describe('a blank', () => {
  test.each([
    [detected(40), 30, judged('fail', 40)],
    [detected(30.01), 30, judged('fail', 30.01)],
    [detected(30), 30, judged('pass', 30)],
    [detected(2.1), 3 * 0.7, judged('pass', 2.1)],
    [undetected(), NaN, judged('pass', null)],
    [detected(1), NaN, notAssessed('noLod')],
    [overRange(5), NaN, judged('fail', 5, { reason: 'overRange' })],
    [MISSING, 30, notAssessed('missing')],
  ])('%j against a limit of %d', (reading, limit, expected) => {
    expect(judgeBlank(reading, limit, false)).toEqual(expected);
  });

  test('is not assessed on what it is made of', () => {
    expect(judgeBlank(overRange(400_000), 30, true)).toEqual(notAssessed('blankElement'));
  });
});

describe('a pair, in either order', () => {
  const oneDetected = (figure, nearLod) =>
    judged('fail', figure, { reason: 'oneDetected', nearLod });
  test.each([
    [detected(100), detected(130), judged('fail', 26.1)],
    [detected(90), detected(110), judged('pass', 20)],
    [detected(90), detected(110.04), judged('pass', 20)],
    [detected(90), detected(110.1), judged('fail', 20.1)],
    [detected(40, 10), detected(60, 10), judged('fail', 40)],
    [detected(40, 10.1), detected(60, 2), judged('fail', 40, { nearLod: true })],
    [detected(0), detected(0), notAssessed('zeroMean')],
    [undetected(5), undetected(50), notAssessed('neitherDetected')],
    [undetected(), detected(500), notAssessed('noLod')],
    [undetected(9), detected(11), notAssessed('oneDetected')],
    [undetected(90), detected(11), notAssessed('oneDetected')],
    [undetected(10), detected(13), oneDetected(26.1, true)],
    [undetected(10), detected(89), oneDetected(159.6, true)],
    [undetected(10), detected(90), oneDetected(160, false)],
    [undetected(10), detected(90, 11), oneDetected(160, true)],
    [overRange(100), detected(10), notAssessed('overRange')],
    [MISSING, detected(10), notAssessed('missing')],
  ])('%j with %j', (a, b, expected) => {
    expect(judgeDuplicate(a, b, LIMITS)).toEqual(expected);
    expect(judgeDuplicate(b, a, LIMITS)).toEqual(expected);
  });

  test('fails just outside the envelope and passes on it', () => {
    expect(ratioAtRpd(20)).toBeCloseTo(1.222, 3);
    const anyPair = [fc.integer({ min: 1, max: 1e6 }), fc.integer({ min: 1, max: 100 })];
    fc.assert(
      fc.property(...anyPair, (value, rpdLimitPct) => {
        const verdictAt = (ratio) =>
          judgeDuplicate(detected(value), detected(value * ratio), { ...LIMITS, rpdLimitPct })
            .verdict;
        expect(verdictAt(ratioAtRpd(rpdLimitPct))).toBe('pass');
        expect(verdictAt(ratioAtRpd(rpdLimitPct) * 1.001)).toBe('fail');
      }),
      { seed: 20 },
    );
  });
});

test('a non-detect is plotted at its LOD', () => {
  expect([upperBound(undetected(4)), upperBound(detected(9, 4))]).toEqual([4, 9]);
});
