import { format, type Units } from '@archery/core/units';
import { useMemo, type ReactElement } from 'react';
import { Conditions } from '@/shared/flight/conditions';
import { openTool, withFlight, type SightedProps } from '@/shared/flight/flight';
import { AimingNotice, aimingBasis, FlightScreen } from '@/shared/flight/flight-screen';
import { useShot } from '@/shared/flight/shot-form';
import { MM_PER_IN } from '@/shared/flight/mark-units';
import { PAPERS, type Paper } from '@/services/pdf/paper';
import { Button } from '@/ui/button';
import { Choice } from '@/ui/form/choice';
import { NumberField } from '@/ui/form/fields';
import { useForm, type Form } from '@/ui/form/use-form';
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
  const { sighted, kind, calibration, stale, build } = shown;
  const form = useForm(usualOptions(shown.units), validateOptions);
  const { form: shotForm, shot } = useShot();
  const options = form.values;
  const flight = useMemo(() => ({ ...shown, units: options.units }), [shown, options.units]);
  const title = kind === 'none' ? 'Range card' : 'Tape and range card';

  if (!sighted || calibration?.problem) {
    return (
      <FlightScreen flight={shown} title={title}>
        <AimingNotice flight={shown} />
      </FlightScreen>
    );
  }
  const readable = form.problems.length === 0;
  const write = async (): Promise<Uint8Array> => {
    const { writeTapePdf } = await import('@/shared/pdf/writers');
    return writeTapePdf({ flight, sighted, hunt: shot ?? {}, options, rulerUnits: shown.units });
  };
  const hasTape = kind !== 'none';
  return (
    <FlightScreen
      flight={shown}
      title={title}
      footer={
        <PdfButtons
          name={`${build.name} ${hasTape ? 'tape' : 'range card'}`}
          write={write}
          disabled={!readable || !shot}
        />
      }
    >
      <AimingNotice flight={shown} />
      {hasTape && !calibration && stale.length === 0 && (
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
          <Preview flight={flight} sighted={sighted} options={options} />
        </Panel>
      )}
      <OptionFields form={form} hasTape={hasTape} />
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

function Preview({
  flight,
  sighted,
  options,
}: SightedProps & { options: TapeOptions }): ReactElement {
  const layout = useMemo(() => tapeLayout(flight, sighted), [flight, sighted]);
  // A half-typed width must not take the drawing away from above its field.
  const widthIn = options.widthIn || usualOptions(options.units).widthIn;
  return <TapePreview layout={layout} widthMm={widthIn * MM_PER_IN} pointer={options.pointer} />;
}

function OptionFields({
  form,
  hasTape,
}: {
  form: Form<TapeOptions>;
  hasTape: boolean;
}): ReactElement {
  const { units, paper, pointer } = form.values;
  const metric: Units = form.units === 'imperial' ? 'metric' : form.units;
  const ruler = format('sightTravel', rulerLengthIn(form.units), form.units, 0);
  return (
    <Panel>
      <Choice
        label="Distances in"
        value={units}
        options={[
          { value: 'imperial', label: 'Yards' },
          { value: metric, label: 'Metres' },
        ]}
        onChange={(value) => form.set('units', value)}
      />
      <Choice
        label="Paper"
        value={paper}
        options={PAPER_OPTIONS}
        onChange={(value) => form.set('paper', value)}
      />
      {hasTape && (
        <>
          <Choice
            label="Pointer side"
            value={pointer}
            options={POINTER_OPTIONS}
            onChange={(value) => form.set('pointer', value)}
          />
          <NumberField form={form} name="widthIn" field={TAPE_WIDTH} />
          <NumberField
            form={form}
            name="rulerIn"
            field={rulerField(form.units)}
            hint={`Print at actual size. If the check ruler is not ${ruler} long, enter what it measures and print again.`}
          />
        </>
      )}
    </Panel>
  );
}
