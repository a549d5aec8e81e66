import type { Build } from '../base/types';

export type EssentialPart = 'point' | 'nock' | 'fletching';

type Parts = Partial<
  Pick<Build, 'pointGr' | 'nockGr' | 'fletchCount' | 'fletchGrEach' | 'shaftMaterial'>
>;

/** A glue-in point needs no insert, and a wood shaft can have its nock cut in. */
export function missingParts(build: Parts): EssentialPart[] {
  const missing: EssentialPart[] = [];
  if (!build.pointGr) missing.push('point');
  if (!build.nockGr && build.shaftMaterial !== 'wood') missing.push('nock');
  if (!build.fletchCount || !build.fletchGrEach) missing.push('fletching');
  return missing;
}
