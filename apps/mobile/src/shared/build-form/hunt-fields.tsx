import type { GameClass, Goal, Hunt } from '@archery/core';
import { DISCIPLINES } from '@archery/core/input';
import { formatters } from '@archery/core/units';
import { DISCIPLINE_LABELS } from '@archery/core/words';
import { useCallback, type ReactElement } from 'react';
import { Choice } from '@/ui/form/choice';
import { ChoiceField, NumberField } from '@/ui/form/fields';
import type { Form } from '@/ui/form/use-form';
import { Grid } from '@/ui/layout';

const GAMES: { value: GameClass; label: string }[] = [
  { value: 'deer', label: 'Deer' },
  { value: 'elk', label: 'Elk' },
  { value: 'tough', label: 'Toughest game' },
  { value: 'none', label: 'Target or 3D' },
];

const GOALS: { value: Goal; label: string }[] = [
  { value: 'penetration', label: 'Penetration' },
  { value: 'balanced', label: 'Balanced' },
  { value: 'flat', label: 'Flat trajectory' },
];

const DISCIPLINE_OPTIONS = DISCIPLINES.map((value) => ({ value, label: DISCIPLINE_LABELS[value] }));

export const HUNT_FIELDS = ['maxRangeYd', 'speedCapFps', 'diameterLimitIn'];

/** A field that the choice hides must not keep a value. */
function chooseGame(hunt: Hunt, gameClass: GameClass): void {
  if (gameClass === hunt.gameClass) return;
  const isTarget = gameClass === 'none';
  hunt.gameClass = gameClass;
  hunt.discipline = isTarget ? 'outdoor' : undefined;
  hunt.speedCapFps = undefined;
  hunt.diameterLimitIn = undefined;
  if (isTarget) hunt.goal = 'balanced';
}

/** What an arrow is for: game and a goal, or a discipline and its limits. */
export function HuntFields<T extends Hunt>({ form }: { form: Form<T> }): ReactElement {
  const { values, update, units } = form;
  const isTarget = values.gameClass === 'none';
  const show = formatters(units);
  return (
    <>
      <Choice
        label="Game"
        options={GAMES}
        value={values.gameClass}
        onChange={useCallback(
          (gameClass: GameClass) => update((hunt) => chooseGame(hunt as Hunt, gameClass)),
          [update],
        )}
      />
      {isTarget ? (
        <ChoiceField
          form={form}
          name="discipline"
          label="Discipline"
          options={DISCIPLINE_OPTIONS}
        />
      ) : (
        <ChoiceField form={form} name="goal" label="Goal" options={GOALS} />
      )}
      <NumberField form={form} name="maxRangeYd" hint="The farthest that you expect to shoot" />
      {isTarget && (
        <Grid columnDp={150}>
          <NumberField
            form={form}
            name="speedCapFps"
            hint={`Optional. IFAA’s is ${show.speed(300)}.`}
          />
          <NumberField
            form={form}
            name="diameterLimitIn"
            hint={`Optional. World Archery’s is ${show.diameter(9.3 / 25.4)}.`}
          />
        </Grid>
      )}
    </>
  );
}
