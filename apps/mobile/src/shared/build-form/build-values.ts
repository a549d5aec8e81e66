import type { Bow, Build, Head, ShaftMaterial } from '@archery/core';
import { changeParts, PART_FIELDS, shaftOf, type Part } from '@archery/core/equipment';
import { fromDisplay, type Units } from '@archery/core/units';
import { shaftSizeText } from '@archery/core/words';
import { bows } from '@/db/library';
import { buildProblems, newStamps, type BowRecord, type BuildRecord } from '@/db/records';
import type { Form, Validate } from '@/ui/form/use-form';

export type BuildForm = Form<BuildRecord>;

type TypicalParts = Pick<Build, 'pointGr' | 'insertGr' | 'nockGr' | 'fletchCount' | 'fletchGrEach'>;

/** Points glue into a target shaft and onto a wood one, with no insert. */
export function typicalParts({ gameClass, shaftMaterial }: Partial<Build>): TypicalParts {
  const insertGr = gameClass === 'none' || shaftMaterial === 'wood' ? 0 : 16;
  return { pointGr: 100, insertGr, nockGr: 9, fletchCount: 3, fletchGrEach: 6 };
}

/** Makes `edit`, after which an insert that was still the typical one is typical again. */
export function keepInsertTypical(build: BuildRecord, edit: (build: BuildRecord) => void): void {
  const wasGr = typicalParts(build).insertGr;
  edit(build);
  if (build.insertGr === wasGr && !build.bareShaft && !build.partNames?.insertGr)
    build.insertGr = typicalParts(build).insertGr;
}

/** Wood's is 11/32 in. */
export const TYPICAL_OD_IN: Record<ShaftMaterial, number> = {
  carbon: 0.3,
  aluminium: 0.3,
  wood: 0.344,
};

export function startingHead(bow: Bow | undefined): Head | undefined {
  return bow && bow.type !== 'compound' ? 'fixed' : undefined;
}

/** Only a hunting build that was stored without a head may stay so. */
export function mustChooseHead(before: Build | undefined): boolean {
  return !before || before.gameClass === 'none' || before.head !== undefined;
}

export function lacksHead(build: Build, before: Build | undefined): boolean {
  return build.gameClass !== 'none' && !build.head && mustChooseHead(before);
}

/** The shaft's figures are left blank: a guess at them would give a verdict on some other arrow. */
export function newBuild(bow: BowRecord | undefined, units: Units): BuildRecord {
  const far = bow?.type === 'compound';
  const maxRangeYd =
    units === 'imperial' ? (far ? 40 : 20) : fromDisplay('distance', far ? 35 : 18, units);
  return {
    ...newStamps(),
    ...typicalParts({}),
    name: '',
    bowId: bow?.id ?? '',
    shaftMaterial: 'carbon',
    odIn: TYPICAL_OD_IN.carbon,
    assumed: ['odIn'],
    gameClass: 'deer',
    maxRangeYd,
    goal: 'balanced',
    head: startingHead(bow),
  } as BuildRecord;
}

export function defaultName(build: BuildRecord): string {
  return shaftOf(build)?.name ?? `${shaftSizeText(build) ?? 'My'} arrow`;
}

/** The build that the form describes, with any measurements of `before` carried over to its parts. */
export function editedBuild(values: BuildRecord, before: BuildRecord | undefined): BuildRecord {
  const build = before ? changeParts(before, values) : values;
  const head = build.gameClass === 'none' ? undefined : build.head;
  return { ...build, head, name: build.name.trim() || defaultName(build) };
}

export function validateEdit(before: BuildRecord | undefined): Validate<BuildRecord> {
  return (values, units) => {
    // A restored draft can name a bow that has since been deleted.
    if (!bows.all().has(values.bowId)) return [{ field: 'bowId', message: 'Choose a bow.' }];
    // The typed figures first: carrying a measurement over a half-typed part gives NaN.
    const problems = buildProblems(editedBuild(values, undefined), units);
    if (lacksHead(values, before))
      problems.push({ field: 'head', message: 'Choose a broadhead: fixed blade or mechanical.' });
    const measured = before && (values.weighedGr ?? values.balancePointIn) !== undefined;
    return problems.length === 0 && measured
      ? buildProblems(editedBuild(values, before), units)
      : problems;
  };
}

/** A typed figure is the archer's own: no longer assumed, nor a part from the catalogue. */
export function forgetSource(build: BuildRecord, name: string): void {
  if (build.assumed?.some((key) => key === name))
    build.assumed = build.assumed.filter((key) => key !== name);
  delete build.partNames?.[name as keyof typeof build.partNames];
}

/** Puts a picked shaft's figures and picked parts on a draft of the build. */
export function applyChanges(
  build: BuildRecord,
  changes: Partial<Build>,
  parts: Part[] = [],
): void {
  // A shaft brings its own assumed diameters; carried-over measurements stay assumed.
  const carried = build.assumed?.filter((key) => key !== 'odIn' && key !== 'idIn') ?? [];
  Object.assign(build, changes);
  if (changes.assumed) build.assumed = [...changes.assumed, ...carried];
  for (const { kind, name, weightGr } of parts) {
    build[PART_FIELDS[kind]] = weightGr;
    build.partNames = { ...build.partNames, [PART_FIELDS[kind]]: name };
  }
}
