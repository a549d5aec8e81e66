import { format, type Units } from '@archery/core/units';
import type { ReactElement } from 'react';
import {
  ChoiceField,
  NumberField,
  useForm,
  useFormState,
  useValue,
  Watch,
  type Form,
} from '@/forms';
import { Conditions } from '@/shared/flight/conditions';
import { openTool, withFlight, type SightedProps } from '@/shared/flight/flight';
import { AimingNotice, aimingBasis, FlightScreen } from '@/shared/flight/flight-screen';
import { useShotForm, type ShotForm } from '@/shared/flight/shot-form';
import { MM_PER_IN } from '@/shared/flight/mark-units';
import { PAPERS, type Paper } from '@/services/pdf/paper';
import { Button } from '@/ui/button';
import { Panel } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { PdfButtons } from '@/shared/pdf/pdf-buttons';
import { MarksPanels } from './marks-panels';
import { tapeLayout } from '@/shared/tape/tape-layout';
import {
  rulerField,
  rulerLengthIn,
  TAPE_WIDTH,
  usualOptions,
  validateOptions,
  type TapeOptions,
} from '@/shared/tape/tape-options';
import { TapePreview } from './tape-preview';

const PAPER_OPTIONS = Object.entries(PAPERS).map(([value, { label }]) => ({
  value: value as Paper,
  label,
}));
const POINTER_OPTIONS = [
  { value: 'left', label: 'Left' },
  { value: 'right', label: 'Right' },
] as const;

export const TapeScreen = withFlight(function Tape({ flight: shown }): ReactElement {
  const { sighted, kind, calibration, marks, build } = shown;
  const form = useForm({ initial: () => usualOptions(shown.units), validate: validateOptions });
  const shotForm = useShotForm();
  const units = useValue(form, 'units');
  const flight = { ...shown, units };
  const title = kind === 'none' ? 'Range card' : 'Tape and range card';

  if (!sighted || calibration?.problem) {
    return (
      <FlightScreen flight={shown} title={title}>
        <AimingNotice flight={shown} />
      </FlightScreen>
    );
  }
  const write = async (): Promise<Uint8Array> => {
    const options = form.getState().values;
    const hunt = shotForm.shot(shotForm.getState()).value ?? {};
    const { writeTapePdf } = await import('@/shared/pdf/writers');
    return writeTapePdf({ flight, sighted, hunt, options, rulerUnits: shown.units });
  };
  const hasTape = kind !== 'none';
  return (
    <FlightScreen
      flight={shown}
      title={title}
      footer={
        <SendButtons
          form={form}
          shotForm={shotForm}
          name={`${build.name} ${hasTape ? 'tape' : 'range card'}`}
          write={write}
        />
      }
    >
      <AimingNotice flight={shown} />
      {hasTape && !marks && (
        <Notice
          tone="caution"
          title="A starting tape"
          text="With no marks, it can miss widely at long range. Shoot in two or three for one that hits."
        >
          <Button
            kind="outlined"
            label="Enter sight marks"
            onPress={() => openTool(shown, 'marks')}
          />
        </Notice>
      )}
      {hasTape && (
        <Panel title="Your tape, enlarged" note={aimingBasis(flight)}>
          <Preview flight={flight} sighted={sighted} form={form} />
        </Panel>
      )}
      <OptionFields form={form} units={shown.units} hasTape={hasTape} />
      <Panel
        title="Range card"
        note={`${hasTape ? 'The tape is for the air where you sighted in. The card’s' : 'Its'} cuts and holds are for the hunt’s air.`}
      >
        <Conditions flight={shown} form={shotForm} />
      </Panel>
      {hasTape && <MarksPanels flight={flight} sighted={sighted} />}
    </FlightScreen>
  );
});

interface Props {
  form: Form<TapeOptions>;
}

function SendButtons({
  form,
  shotForm,
  ...pdf
}: Props & { shotForm: ShotForm; name: string; write: () => Promise<Uint8Array> }): ReactElement {
  const badOption = useFormState(form, ({ problems }) => problems.length > 0);
  const badHunt = useFormState(shotForm, (state) => shotForm.shot(state).stale);
  return <PdfButtons {...pdf} disabled={badOption || badHunt} />;
}

function Preview({ flight, sighted, form }: SightedProps & Props): ReactElement {
  const layout = tapeLayout(flight, sighted);
  // A half-typed width must not take the drawing away from above its field.
  const usualIn = usualOptions(flight.units).widthIn;
  return (
    <Watch
      form={form}
      select={({ values: { widthIn, pointer } }) => ({
        widthMm: (widthIn || usualIn) * MM_PER_IN,
        pointer,
      })}
    >
      {(look) => <TapePreview layout={layout} {...look} />}
    </Watch>
  );
}

function OptionFields({
  form,
  units,
  hasTape,
}: Props & { units: Units; hasTape: boolean }): ReactElement {
  const metric: Units = units === 'imperial' ? 'metric' : units;
  const ruler = format('sightTravel', rulerLengthIn(units), units, 0);
  return (
    <Panel>
      <ChoiceField
        form={form}
        name="units"
        label="Distances in"
        options={[
          { value: 'imperial', label: 'Yards' },
          { value: metric, label: 'Metres' },
        ]}
      />
      <ChoiceField form={form} name="paper" label="Paper" options={PAPER_OPTIONS} />
      {hasTape && (
        <>
          <ChoiceField form={form} name="pointer" label="Pointer side" options={POINTER_OPTIONS} />
          <NumberField form={form} name="widthIn" field={TAPE_WIDTH} />
          <NumberField
            form={form}
            name="rulerIn"
            field={rulerField(units)}
            hint={`Print at actual size. If the check ruler is not ${ruler} long, enter what it measures and print again.`}
          />
        </>
      )}
    </Panel>
  );
}
