import { bowSettings, centreCutOf } from '@archery/core/analysis';
import { BOW_TYPES, type Problem } from '@archery/core/input';
import { formatters, type Units } from '@archery/core/units';
import { router, useLocalSearchParams } from 'expo-router';
import { useCallback, useState, type ReactElement } from 'react';
import { bows } from '@/db/library';
import { bowProblems, MAX_NAME_LENGTH, newStamps, touched, type BowRecord } from '@/db/records';
import { BowLookup } from '@/shared/lookup/bow-lookup';
import { Choice } from '@/ui/form/choice';
import { ChoiceField, NumberField, StringField } from '@/ui/form/fields';
import { RestoredNotice, SaveBar } from '@/ui/form/save-bar';
import { useEditor } from '@/ui/form/use-editor';
import { Grid, Panel } from '@/ui/layout';
import { NotFound } from '@/ui/not-found';
import { goBack, Screen } from '@/ui/screen';
import { BOW_TYPE_LABELS } from '@/shared/bows/bow-summary';
import { CentreCutField } from '@/shared/bows/centre-cut-field';
import { ChronographPanel } from './chronograph-panel';
import { RatedAtFields } from './rated-at-fields';

const TYPES = BOW_TYPES.map((value) => ({ value, label: BOW_TYPE_LABELS[value] }));

/** Each answer moves the result by several pounds, so none is assumed. */
function validate(bow: BowRecord, units: Units): Problem[] {
  const problems = bowProblems(bow, units);
  if (bow.type !== 'compound' && bow.markedAt28 === undefined)
    problems.push({ field: 'markedAt28', message: 'Say where the draw weight was measured.' });
  if (bow.type === 'recurve' && !bow.centreCut)
    problems.push({
      field: 'centreCut',
      message: 'Say whether it is shot off a rest or the shelf.',
    });
  return problems;
}

function toStore(bow: BowRecord): BowRecord {
  const chronograph = bow.chronograph?.map((reading) => ({
    ...reading,
    takenAt: reading.takenAt ?? bowSettings(bow),
  }));
  return touched({ ...bow, name: bow.name.trim(), chronograph });
}

function opened(stored: BowRecord | undefined): BowRecord {
  if (!stored) return { ...newStamps(), name: '', type: 'compound', source: 'manual' } as BowRecord;
  // A reading with no settings of its own was taken on the bow as stored, whatever is typed now.
  const bow = toStore(stored);
  return bow.type === 'compound' ? bow : { markedAt28: false, centreCut: centreCutOf(bow), ...bow };
}

function BowForm({ stored, thenBuild }: { stored?: BowRecord; thenBuild?: boolean }): ReactElement {
  const [initial] = useState(() => opened(stored));
  const form = useEditor({
    route: `/bows/${stored?.id ?? 'new'}`,
    title: stored?.name ?? 'a new bow',
    initial,
    validate,
  });
  const compound = form.values.type === 'compound';
  const metric = form.units !== 'imperial';
  const show = formatters(form.units);

  const { update } = form;
  const fillIn = useCallback(
    (specs: Partial<BowRecord> & Pick<BowRecord, 'type'>) =>
      update((bow) => {
        if (specs.type !== bow.type) {
          // These belong to the bow that they were given for, and come back with its type.
          const own = specs.type === stored?.type ? opened(stored) : undefined;
          if (stored) bow.chronograph = own?.chronograph;
          bow.ratedAt = own?.ratedAt;
          bow.centreCut = own?.centreCut ?? (specs.type === 'longbow' ? 'outside' : undefined);
        }
        // A rating that was looked up is not the one that the old setting described.
        if ('iboFps' in specs && specs.iboFps !== bow.iboFps) bow.ratedAt = undefined;
        Object.assign(bow, specs);
        // A field that this type of bow lacks is hidden, so it must not keep a value.
        bow[bow.type === 'compound' ? 'markedAt28' : 'letOffPct'] = undefined;
      }),
    [update, stored],
  );

  async function save(): Promise<void> {
    if (!(await form.save((bow) => [bows.put(toStore(bow))]))) return;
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
      <BowLookup onConfirm={fillIn} />
      <Panel>
        <StringField form={form} name="name" label="Bow name" maxLength={MAX_NAME_LENGTH} />
        <Choice
          label="Type"
          options={TYPES}
          value={form.values.type}
          onChange={(type) => fillIn({ type })}
        />
        <Grid>
          <NumberField
            form={form}
            name="drawWeightLb"
            hint={compound ? 'The peak, as set now' : undefined}
          />
          <NumberField form={form} name="drawLengthIn" />
        </Grid>
        {!compound && (
          <ChoiceField
            form={form}
            name="markedAt28"
            label="That weight is"
            options={[
              { value: true, label: `The limbs’ marking at ${show.arrowLength(28)}` },
              { value: false, label: 'Measured at my draw' },
            ]}
          />
        )}
        {!compound && <CentreCutField form={form} />}
        <NumberField
          form={form}
          name="iboFps"
          hint={
            compound
              ? `The maker’s IBO or ATA speed.${metric ? ' If it is in fps, type that too: “340 fps”.' : ''}`
              : 'Optional. Few recurves and longbows have one.'
          }
          keyboardType={metric ? 'default' : 'decimal-pad'}
        />
        {compound && <RatedAtFields form={form} />}
        <Grid>
          <NumberField
            form={form}
            name="stringAddGr"
            label="On the string"
            hint="Optional: peep, loop and silencers"
          />
          {compound && <NumberField form={form} name="letOffPct" hint="Optional" />}
        </Grid>
      </Panel>
      <ChronographPanel form={form} />
    </Screen>
  );
}

export function NewBowScreen(): ReactElement {
  return <BowForm thenBuild={useLocalSearchParams().then === 'build'} />;
}

export function EditBowScreen(): ReactElement {
  const stored = bows.useOne(useLocalSearchParams<{ id: string }>().id);
  return stored ? <BowForm key={stored.id} stored={stored} /> : <NotFound />;
}
