import { suggestFixes } from '@archery/core/analysis';
import { aBow, aBuild } from '../../../../test/support/records';
import { awaitsWeight, isTaken, takeFix } from './take-fix';

const original = aBuild({ shaftSpine: 340, pointGr: 125 });
const offer = { original, fixes: suggestFixes(aBow(), original) };

test('taking one fix puts back the last, whichever they are', () => {
  expect(offer.fixes.length).toBeGreaterThan(1);
  for (const first of offer.fixes) {
    for (const second of offer.fixes) {
      const values = { ...original };
      takeFix(values, first, offer);
      takeFix(values, second, offer);
      expect(offer.fixes.filter((fix) => isTaken(values, fix))).toEqual([second]);
      expect(values.shaftGpi).toBe(second.needsWeight ? undefined : 9.5);
      expect(awaitsWeight(values, offer)).toBe(Boolean(second.needsWeight));
    }
  }
});
