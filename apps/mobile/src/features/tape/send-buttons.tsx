import type { ReactElement } from 'react';
import { useUnits } from '@/db/profile';
import { patchSight } from '@/db/sights';
import { commit } from '@/db/store';
import { useFormState, type Form } from '@/forms';
import { today } from '@/shared/backup/backup';
import type { SightedProps } from '@/shared/flight/flight';
import type { ShotForm } from '@/shared/flight/shot-form';
import { PdfButtons, type WrittenPdf } from '@/shared/pdf/pdf-buttons';
import { nextStretch, saveOptions, type TapeOptions } from '@/shared/tape/tape-options';

interface Props extends SightedProps {
  form: Form<TapeOptions>;
  shotForm: ShotForm;
}

export function SendButtons({ flight, sighted, form, shotForm }: Props): ReactElement {
  const rulerUnits = useUnits();
  const badOption = useFormState(form, ({ problems }) => problems.length > 0);
  const badHunt = useFormState(shotForm, (state) => shotForm.shot(state).stale);
  const { build, sight, kind } = flight;

  async function write(): Promise<WrittenPdf> {
    const { values } = form.getState();
    const options = { ...values, stretch: nextStretch(values, rulerUnits), rulerIn: undefined };
    const hunt = shotForm.shot(shotForm.getState()).value ?? {};
    const { writeTapePdf } = await import('@/shared/pdf/writers');
    const content = await writeTapePdf({
      flight,
      sighted,
      hunt,
      options,
      rulerUnits,
      date: today(),
    });
    if (kind === 'none') return { content };
    return {
      content,
      // The next measurement of the ruler will be of this print.
      afterwards: async () => {
        form.set('rulerIn', undefined);
        form.set('stretch', options.stretch);
        await commit([
          saveOptions(options, rulerUnits),
          patchSight(build.id, sight, { printedTape: flight.tapeRecord() }),
        ]);
      },
    };
  }

  const name = `${build.name} ${kind === 'none' ? 'range card' : 'tape'}`;
  return <PdfButtons name={name} write={write} disabled={badOption || badHunt} />;
}
