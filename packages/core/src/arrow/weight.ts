import type { Build } from '../base/types';

/** Point, insert and outsert: everything that loads the front of the shaft. */
export function frontWeightGr(build: Build): number {
  return build.pointGr + build.insertGr + (build.outsertGr ?? 0);
}

export function partsWeightGr(build: Build): number {
  return (
    build.shaftGpi * build.shaftLengthIn +
    frontWeightGr(build) +
    build.nockGr +
    build.fletchCount * build.fletchGrEach +
    (build.wrapGr ?? 0)
  );
}

export function totalWeightGr(build: Build): number {
  return build.weighedGr ?? partsWeightGr(build);
}
