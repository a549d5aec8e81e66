import { sourceFields, trialOf, type ShaftSource, type Trial } from '@archery/core/analysis';
import { ownShaftOf } from '@archery/core/equipment';
import { bows } from '@/db/library';
import { ownShafts } from '@/db/own-equipment';
import { sights } from '@/db/sights';
import { applyChanges, editedBuild, type BuildForm, type BuildState } from './build-edits';

export function trialFor({
  values,
  initial,
}: Pick<BuildState, 'values' | 'initial'>): Trial | undefined {
  const bow = bows.all().get(values.bowId);
  if (!bow) return undefined;
  // A new build opens with no shaft, and has no measurements to carry over.
  const before = initial.shaftGpi ? initial : undefined;
  const sight = before?.bowId === bow.id ? sights.all().get(values.id) : undefined;
  return trialOf({ bow, build: editedBuild(values, before), sight });
}

export function pickShaft(form: BuildForm, source: ShaftSource): void {
  const named = ownShaftOf(form.getState().values, [...ownShafts.all().values()])?.name;
  form.update((build) => {
    // A build that the archer has not named goes by its shaft.
    if (build.name === '' || build.name === named) build.name = source.own?.name ?? '';
    applyChanges(build, sourceFields(source));
  });
}
