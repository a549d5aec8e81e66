import type { Build } from '../base/types';
import { estimatedBalanceIn } from './balance';
import { partsWeightGr } from './weight';

export type Measurement = 'weighedGr' | 'balancePointIn';

/**
 * The build with other parts. A weighed total or measured balance point belongs to the old parts,
 * so each moves by the estimate's change and is marked as assumed, unless `changes` sets it anew.
 * One that was taken again and came out the same is named in `remeasured`.
 */
export function changeParts<T extends Build>(
  build: T,
  changes: Partial<Build>,
  remeasured: readonly Measurement[] = [],
): T {
  const changed = { ...build, ...changes };
  const carry = (key: Measurement, shift: number, max = Infinity): void => {
    const measured = build[key];
    const others = changed.assumed?.filter((name) => name !== key);
    if (changed[key] !== measured || remeasured.includes(key)) {
      if (others) changed.assumed = others;
    } else if (typeof measured === 'number' && shift !== 0) {
      changed[key] = Math.max(0, Math.min(measured + shift, max));
      changed.assumed = [...(others ?? []), key];
    }
  };
  carry('weighedGr', partsWeightGr(changed) - partsWeightGr(build));
  const shiftIn = estimatedBalanceIn(changed) - estimatedBalanceIn(build);
  carry('balancePointIn', shiftIn, changed.shaftLengthIn);
  return changed;
}
