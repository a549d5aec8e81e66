import type { Group, RangingMethod } from '@archery/core';
import { takenOn } from '@archery/core/equipment';
import { DEFAULT_GROUP_ARROWS } from '@archery/core/flight';
import { DEFAULT_SIGHT, FIELDS, validateSight, type Problem } from '@archery/core/input';
import { fromDisplay, type Units } from '@archery/core/units';
import { accuracyAssumptions } from '@archery/core/words';
import type { ReactElement } from 'react';
import { patchSight } from '@/db/sights';
import { ChoiceField, NumberField, RestoredNotice, SaveBar, useEditor } from '@/forms';
import { LoggedRangePanel } from '@/shared/flight/advised-tile';
import { withFlight, type Flight } from '@/shared/flight/flight';
import { FlightScreen } from '@/shared/flight/flight-screen';
import { GroupNotice } from '@/shared/flight/range-notices';
import { useShotConditions } from '@/shared/flight/shot-form';
import { Button } from '@/ui/button';
import { Grid, Panel } from '@/ui/layout';
import { saveOrTell } from '@/forms/save-or-tell';
import { goBack } from '@/ui/screen';
import { Note } from '@/ui/text';
import { toastDone } from '@/ui/toast';
import { AccuracyResults } from './accuracy-results';

const USUAL_GROUP_DISTANCE = 20;

const RANGING: { value: RangingMethod; label: string }[] = [
  { value: 'rangefinder', label: 'Rangefinder' },
  { value: 'eye', label: 'By eye' },
];

function validate(group: Partial<Group>, units: Units): Problem[] {
  return validateSight({ ...DEFAULT_SIGHT, group }, units).map(({ field, message }) => ({
    field: field.replace('group.', ''),
    message,
  }));
}

/** Another arrow's size is left blank, so that one tap on Save cannot vouch for this one. */
function openingValues({ sight, analysis, units }: Flight): Partial<Group> {
  if (!sight.group) return { atYd: fromDisplay('distance', USUAL_GROUP_DISTANCE, units) };
  const { takenOn: _, sizeIn, ...rest } = sight.group;
  return analysis.standings.group?.status === 'lapsed' ? rest : { ...rest, sizeIn };
}

export const AccuracyScreen = withFlight(function Accuracy({ flight }): ReactElement {
  const { build, sight, units } = flight;
  const form = useEditor<Partial<Group>>({
    route: `/builds/${build.id}/accuracy`,
    title: `Group for ${build.name}`,
    initial: openingValues(flight),
    defaults: ['atYd'],
    validate,
  });
  // A target build has no game of its own, so its spread is drawn on the smallest zone.
  const game = build.gameClass === 'none' ? 'deer' : build.gameClass;

  const { advised } = flight.rangeIn(useShotConditions());

  async function save(): Promise<void> {
    const stamped = (group: Partial<Group>) => ({ ...group, takenOn: takenOn(flight) }) as Group;
    if (!(await form.save((group) => [patchSight(build.id, sight, { group: stamped(group) })])))
      return;
    toastDone('Group saved');
    goBack();
  }

  async function forget(): Promise<void> {
    if (!(await saveOrTell([patchSight(build.id, sight, { group: undefined })]))) return;
    await form.discard();
    goBack();
  }

  return (
    <FlightScreen
      flight={flight}
      title="Accuracy range"
      footer={<SaveBar form={form} label="Save group" onSave={save} />}
    >
      <RestoredNotice form={form} />
      <GroupNotice flight={flight} />
      {advised?.accuracy.logged && (
        <LoggedRangePanel flight={flight} advised={advised}>
          <Note>Your ends count before a typed group, whose wind and ranging still apply.</Note>
        </LoggedRangePanel>
      )}
      <Panel note="Measure a typical group, not your best, between the two arrows farthest apart.">
        <Grid>
          <NumberField form={form} name="sizeIn" field={FIELDS.groupSizeIn} />
          <NumberField form={form} name="atYd" field={FIELDS.groupYd} label="Shot at" />
        </Grid>
        <Grid>
          <NumberField
            form={form}
            name="arrows"
            field={FIELDS.groupArrows}
            label="Arrows in it"
            placeholder={String(DEFAULT_GROUP_ARROWS)}
          />
          <NumberField form={form} name="windMph" label="Wind" placeholder="0" />
        </Grid>
        <ChoiceField
          form={form}
          name="ranging"
          label="How you judge the range"
          options={RANGING}
          shown={({ values }) => values.ranging ?? 'rangefinder'}
        />
      </Panel>
      <AccuracyResults flight={flight} game={game} form={form} />
      <Panel title="What this assumes">
        {accuracyAssumptions(game, units, !!advised?.accuracy.logged).map((assumption) => (
          <Note key={assumption}>{assumption}</Note>
        ))}
      </Panel>
      {sight.group && <Button kind="text" destructive label="Forget this group" onPress={forget} />}
    </FlightScreen>
  );
});
