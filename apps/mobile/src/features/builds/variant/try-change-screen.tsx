import { analyzeBuild } from '@archery/core/analysis';
import { resultTiles, type Tile } from '@archery/core/words';
import { router } from 'expo-router';
import { useDeferredValue, useMemo, type ReactElement } from 'react';
import { copyOf, putCopy } from '@/db/library';
import { MAX_NAME_LENGTH, newStamps } from '@/db/records';
import { Button } from '@/ui/button';
import { Disclosure } from '@/ui/disclosure';
import { StringField } from '@/ui/form/fields';
import { RestoredNotice, SaveBar } from '@/ui/form/save-bar';
import { Panel } from '@/ui/layout';
import { goBack, Screen } from '@/ui/screen';
import { BowPicker } from '@/shared/build-form/bow-picker';
import { DragField } from '../editor/drag-field';
import { HeadField } from '../editor/head-field';
import { HUNT_FIELDS, HuntFields } from '@/shared/build-form/hunt-fields';
import { LiveResults } from '../editor/live-results';
import { MeasuredPanel } from '../editor/measured-panel';
import { PartFields } from '../editor/part-fields';
import { SHAFT_FIELDS, ShaftFields } from '../editor/shaft-fields';
import { useBuildEditor } from '../editor/use-build-editor';
import { withBuild, type BuildProps } from '@/shared/builds/with-build';
import { Comparison } from './comparison';
import { tileChange } from './comparisons';
import { Fixes } from './fixes';

export const TryChangeScreen = withBuild(function TryChange({
  build,
  bow: ownBow,
  sight,
}: BuildProps): ReactElement {
  const { form, bow, result } = useBuildEditor({
    route: `/builds/${build.id}/try`,
    title: `a variant of ${build.name}`,
    initial: () => ({ ...copyOf(build, 'variant'), parentBuildId: build.id }),
    existing: true,
    sight,
  });
  const before = useMemo(() => analyzeBuild(ownBow, build, sight), [ownBow, build, sight]);
  const beforeTiles = useMemo(() => resultTiles(before, form.units), [before, form.units]);
  // The changes at the top follow a keystroke at once; the full comparison, a frame later.
  const compared = useDeferredValue(result?.analysis);
  const hasProblem = (fields: string[]): boolean =>
    form.problems.some(({ field }) => fields.includes(field));

  function change(now: Tile): { value: string; unit?: string } {
    const { id, text, unit } = now;
    if (id === 'spine') return { value: text };
    const was = beforeTiles.find((tile) => tile.id === id)!;
    return { value: tileChange(was, now, form.units), unit };
  }

  async function save(): Promise<void> {
    const stamps = newStamps();
    if (!(await form.save(() => putCopy({ ...result!.build, ...stamps }, build)))) return;
    router.replace(`/builds/${stamps.id}`);
  }

  async function discard(): Promise<void> {
    await form.discard();
    goBack();
  }

  return (
    <Screen
      title="Try a change"
      subtitle={`A variant of ${build.name}`}
      pinned={<LiveResults form={form} analysis={result?.analysis} figure={change} />}
      footer={
        <SaveBar form={form} label="Save as new build" onSave={save}>
          <Button kind="outlined" label="Discard" onPress={discard} />
        </SaveBar>
      }
    >
      <RestoredNotice form={form} />
      <Fixes build={build} bow={ownBow} sight={sight} form={form} />
      <Panel title="Parts">
        <HeadField form={form} before={build} />
        <PartFields form={form} />
        <DragField form={form} />
      </Panel>
      <Disclosure title="Shaft" note="Model, length and spine" needed={hasProblem(SHAFT_FIELDS)}>
        <ShaftFields form={form} bow={bow} />
      </Disclosure>
      {result && compared && (
        <Comparison before={before} beforeTiles={beforeTiles} after={compared} sight={sight} />
      )}
      <Disclosure title="What it is for" needed={hasProblem(HUNT_FIELDS)}>
        <HuntFields form={form} />
      </Disclosure>
      <MeasuredPanel form={form} build={result?.build} />
      <BowPicker bowId={form.values.bowId} set={form.set} />
      <Panel>
        <StringField form={form} name="name" label="Variant name" maxLength={MAX_NAME_LENGTH} />
      </Panel>
    </Screen>
  );
});
