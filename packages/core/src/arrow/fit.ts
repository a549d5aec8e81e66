import type { Build } from '../base/types';
import { allParts, PART_FIELDS, partFit, type Part } from '../catalogue/parts';
import { shaftOf } from '../catalogue/shafts';

/** The build's named parts that are made for another size of shaft. */
export function misfitParts(build: Build): Part[] {
  const names = build.partNames;
  if (!names) return [];
  const named = allParts().filter(({ kind, name, weightGr }) => {
    const field = PART_FIELDS[kind];
    return names[field] === name && build[field] === weightGr;
  });
  // A maker may sell one name in several sizes, and then any that fits will do.
  const fitting = named.filter((part) => partFit(part, build) !== 'wrong-size');
  return named.filter(
    ({ kind }, i) =>
      !fitting.some((part) => part.kind === kind) &&
      named.findIndex((part) => part.kind === kind) === i,
  );
}

/** The length at which the shaft is sold, if the build is cut longer than that. */
export function exceededStockIn(build: Build): number | undefined {
  const stockIn = shaftOf(build)?.stockLengthIn;
  return stockIn && build.shaftLengthIn > stockIn ? stockIn : undefined;
}
