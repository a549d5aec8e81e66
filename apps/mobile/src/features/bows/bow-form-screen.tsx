import { router, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { bows, buildsOnBow } from '@/db/library';
import type { BowRecord } from '@/db/records';
import { sights } from '@/db/sights';
import { RestoredNotice, SaveBar, useEditor, useValue } from '@/forms';
import { BowLookup } from '@/shared/lookup/bow-lookup';
import { confirm } from '@/ui/confirm';
import { NotFound } from '@/ui/not-found';
import { goBack, Screen } from '@/ui/screen';
import { BowFields } from './bow-fields';
import {
  fillIn,
  named,
  newBow,
  readingsLeftBehind,
  recordOf,
  validateBowValues,
  valuesOf,
} from './bow-values';
import { ChangesPanel, SameBowQuestion } from './changes-panel';
import { ChronographPanel } from './chronograph-panel';
import { SetupNotesPanel } from './setup-notes-panel';

function mayDeleteReadings(count: number): Promise<boolean> {
  const [readings, them] = count === 1 ? ['reading', 'it'] : [`${count} readings`, 'them'];
  return confirm({
    title: `Delete the chronograph ${count === 1 ? 'reading' : 'readings'}?`,
    message: `The ${readings} cannot follow the bow to another type. To keep ${them}, change the type back, and add the other bow as a new one.`,
    action: `Save and delete ${them}`,
    cancel: 'Keep editing',
    destructive: true,
  });
}

function isMeasured({ id, chronograph }: BowRecord): boolean {
  return !!chronograph?.length || buildsOnBow(id).some((build) => sights.all().has(build.id));
}

function BowEditor({ stored }: { stored?: BowRecord }): ReactElement {
  const { then } = useLocalSearchParams();
  const form = useEditor({
    route: `/bows/${stored?.id ?? 'new'}`,
    title: stored?.name ?? 'a new bow',
    initial: () => (stored ? valuesOf(stored) : newBow(then === 'build')),
    defaults: stored ? [] : 'all',
    validate: validateBowValues,
  });
  const thenBuild = useValue(form, 'thenBuild') || then === 'build';
  const measured = stored && isMeasured(stored) ? stored : undefined;

  async function save(): Promise<void> {
    if (!form.check()) return;
    const lost = stored ? readingsLeftBehind(form.getState().values) : 0;
    if (lost > 0 && !(await mayDeleteReadings(lost))) return;
    if (!(await form.save((bow) => [bows.put(recordOf(named(bow)))]))) return;
    if (thenBuild) router.replace('/builds/new');
    else goBack();
  }

  return (
    <Screen
      title={stored ? 'Edit bow' : thenBuild ? 'First, your bow' : 'New bow'}
      footer={
        <SaveBar
          form={form}
          label={thenBuild ? 'Save and add an arrow' : 'Save bow'}
          onSave={save}
        />
      }
    >
      <RestoredNotice form={form} />
      <BowLookup
        form={form}
        onConfirm={(specs) => form.update((bow) => fillIn(bow, specs, !stored, measured))}
      />
      <SameBowQuestion form={form} />
      <BowFields form={form} isNew={!stored} />
      <ChronographPanel form={form} stored={stored} />
      <SetupNotesPanel form={form} />
      {stored && <ChangesPanel form={form} />}
    </Screen>
  );
}

export function NewBowScreen(): ReactElement {
  return <BowEditor />;
}

export function EditBowScreen(): ReactElement {
  const stored = bows.useOne(useLocalSearchParams<{ id: string }>().id);
  return stored ? <BowEditor key={stored.id} stored={stored} /> : <NotFound />;
}
