import type { Bow, Build, Sight } from '@archery/core';
import { catalogueNames, type BuildAdviceRequest } from '@archery/core/advice';
import { DEFAULT_SIGHT, SHAPES, tidyInput } from '@archery/core/input';
import type { Units } from '@archery/core/units';
import { dequal } from 'dequal';
import type { BuildProps } from '@/shared/builds/with-build';

// Only figures leave the device: never a name, a note or an id.

export function bowSpecs(bow: Bow): Bow {
  return tidyInput(SHAPES.bow, bow) as Bow;
}

export function buildSpecs(build: Build): Build {
  return tidyInput(SHAPES.build, { ...build, partNames: undefined }) as Build;
}

/** Of a sight, only the air and the group bear on advice. */
function sightSpecs({ altitudeFt, temperatureF, group }: Partial<Sight> = {}): Sight | undefined {
  if ((altitudeFt ?? temperatureF ?? group) === undefined) return undefined;
  return tidyInput(SHAPES.sight, { ...DEFAULT_SIGHT, altitudeFt, temperatureF, group }) as Sight;
}

export function adviceRequest({ bow, build, sight }: BuildProps, units: Units): BuildAdviceRequest {
  return {
    bow: bowSpecs(bow),
    build: buildSpecs(build),
    sight: sightSpecs(sight),
    partNames: catalogueNames(build, build.partNames),
    units,
  };
}

/** Whether two requests are about the same equipment, whatever their units. */
export function isSameSetup(a: BuildAdviceRequest, b: BuildAdviceRequest): boolean {
  return dequal(
    [a.bow, a.build, a.sight, a.partNames ?? {}],
    [b.bow, b.build, b.sight, b.partNames ?? {}],
  );
}
