import { router } from 'expo-router';
import { useDeferredValue, type ReactElement } from 'react';
import { bows, builds } from '@/db/library';
import { profile } from '@/db/profile';
import { MAX_NAME_LENGTH, MAX_NOTES_LENGTH, newestFirst, touched } from '@/db/records';
import { patchSight } from '@/db/sights';
import { confirm } from '@/ui/confirm';
import { StringField } from '@/ui/form/fields';
import { RestoredNotice, SaveBar } from '@/ui/form/save-bar';
import { Panel } from '@/ui/layout';
import { goBack, Screen } from '@/ui/screen';
import { Verdict } from '@/shared/builds/verdict';
import { withBuild, type BuildProps } from '@/shared/builds/with-build';
import { BareShaftOption } from './bare-shaft-option';
import { BowPicker } from '@/shared/build-form/bow-picker';
import { defaultName, newBuild } from '@/shared/build-form/build-values';
import { Completions } from './completions';
import { DragField } from './drag-field';
import { HeadField } from './head-field';
import { HuntFields } from '@/shared/build-form/hunt-fields';
import { LiveResults } from './live-results';
import { MeasuredPanel } from './measured-panel';
import { PartFields } from './part-fields';
import { ShaftFields } from './shaft-fields';
import { useBuildEditor } from './use-build-editor';

const NOT_SHOT_YET = { group: undefined, marks: undefined, markedWith: undefined };
const MOVE_QUESTION = {
  title: 'Move this build to another bow?',
  message:
    'Its sight marks and group were shot with the old bow, and will be deleted. To keep them, save a variant from Try a change instead.',
  action: 'Move and delete them',
  destructive: true,
};

function BuildEditor({ build: stored, sight }: Partial<BuildProps>): ReactElement {
  const { form, bow, result } = useBuildEditor({
    route: stored ? `/builds/${stored.id}/edit` : '/builds/new',
    title: stored?.name ?? 'a new build',
    initial: () => stored ?? newBuild(newestFirst(bows.all())[0], profile.get().units),
    existing: stored !== undefined,
    sight,
  });
  const { values } = form;
  // The search for parts waits until a keystroke has been drawn.
  const settledAnalysis = useDeferredValue(values.bareShaft ? result?.analysis : undefined);

  async function save(): Promise<void> {
    const losesShooting =
      result && values.bowId !== stored?.bowId && (sight?.group || sight?.marks?.length);
    if (losesShooting && !(await confirm(MOVE_QUESTION))) return;
    const sightChanges = losesShooting ? [patchSight(values.id, sight, NOT_SHOT_YET)] : [];
    if (!(await form.save(() => [builds.put(touched(result!.build)), ...sightChanges]))) return;
    if (stored) goBack();
    else router.replace(`/builds/${values.id}`);
  }

  return (
    <Screen
      title={stored ? 'Edit build' : 'New build'}
      pinned={<LiveResults form={form} analysis={result?.analysis} />}
      footer={<SaveBar form={form} label="Save build" onSave={save} />}
    >
      <RestoredNotice form={form} />
      <BowPicker bowId={values.bowId} set={form.set} />
      <Panel title="What it is for">
        <HuntFields form={form} />
        <HeadField form={form} before={stored} />
      </Panel>
      <Panel title="Shaft" note="Pick it from the catalogue, or type its figures.">
        <ShaftFields form={form} bow={bow} />
      </Panel>
      <Panel
        title="Parts"
        note={
          stored || values.bareShaft
            ? undefined
            : 'These are typical weights. Change any that differ from yours.'
        }
      >
        {(!stored || stored.bareShaft) && <BareShaftOption form={form} />}
        <PartFields form={form} />
        <DragField form={form} />
      </Panel>
      <Completions analysis={settledAnalysis} update={form.update} />
      <MeasuredPanel form={form} build={result?.build} />
      <Panel>
        <StringField
          form={form}
          name="name"
          label="Build name"
          placeholder={defaultName(values)}
          maxLength={MAX_NAME_LENGTH}
        />
        <StringField
          form={form}
          name="notes"
          label="Notes"
          multiline
          maxLength={MAX_NOTES_LENGTH}
        />
      </Panel>
      {result && <Verdict analysis={result.analysis} />}
    </Screen>
  );
}

export function NewBuildScreen(): ReactElement {
  return <BuildEditor />;
}

export const EditBuildScreen = withBuild(BuildEditor);
