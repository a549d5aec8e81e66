import type { Bow, Build, End, Sight } from '@archery/core';
import { catalogueNames, type BuildAdviceRequest } from '@archery/core/advice';
import { SHAPES, tidyInput } from '@archery/core/input';
import { endsForAdvice, recentEnds } from '@archery/core/practice';
import type { Units } from '@archery/core/units';
import { logOf, type Log } from '@/db/ends';
import type { BuildProps } from '@/shared/builds/with-build';

// Only figures leave the device: never a name, a note or an id.

type SavedBow = Bow & { id?: string };

/** A serial is an id, and all that a figure needs of one is whether it is this bow's. */
function withoutSerials<T>(specs: T, bow: SavedBow): T {
  const own = bow.serial ?? bow.id;
  return JSON.parse(JSON.stringify(specs), (key, value) =>
    key === 'serial' || key === 'bowSerial' ? (value === own ? 'this' : 'other') : value,
  );
}

export function bowSpecs(bow: SavedBow): Bow {
  return withoutSerials(
    tidyInput(SHAPES.bow, { ...bow, serial: bow.serial ?? bow.id }) as Bow,
    bow,
  );
}

export function buildSpecs(build: Build): Build {
  return tidyInput(SHAPES.build, { ...build, partNames: undefined }) as Build;
}

/** All that the app's own figures rest on, so that advice gives the same ones. */
export function adviceRequest(
  { bow, build, sight }: BuildProps,
  units: Units,
  log: Log = logOf(build.id),
): BuildAdviceRequest {
  const sightSpecs =
    sight && (tidyInput(SHAPES.sight, { ...sight, printedTape: undefined }) as Sight);
  const ends = endsForAdvice(recentEnds(log.ends).map((end) => tidyInput(SHAPES.end, end) as End));
  return {
    bow: bowSpecs(bow),
    ...withoutSerials({ build: buildSpecs(build), sight: sightSpecs, ends }, bow),
    ...(ends && { today: log.today }),
    partNames: catalogueNames(build, build.partNames),
    units,
  };
}
