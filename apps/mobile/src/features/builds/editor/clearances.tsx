import type { Bow } from '@archery/core';
import {
  isClearanceConfirmed,
  isHandClearanceConfirmed,
  isHeadNearHand,
  isShortShaft,
} from '@archery/core/equipment';
import { formatters } from '@archery/core/units';
import type { ReactElement } from 'react';
import { Checkbox } from '@/ui/form/checkbox';
import type { BuildForm } from '@/shared/build-form/build-values';

interface Props {
  form: BuildForm;
  bow: Bow | undefined;
}

/** What the archer must have seen before a short shaft is safe. Each is confirmed by itself. */
export function Clearances({ form, bow }: Props): ReactElement | null {
  const { values, problems, set, units } = form;
  if (!bow || problems.some(({ field }) => field === 'shaftLengthIn')) return null;
  const lengths = { drawLengthIn: bow.drawLengthIn, shaftLengthIn: values.shaftLengthIn };
  return (
    <>
      {isShortShaft(bow, values) && (
        <Checkbox
          label={`It reaches ${formatters(units).arrowLength(1)} past the rest at full draw`}
          hint="This shaft is short for your draw. Have a technician check it before you tick this."
          value={isClearanceConfirmed(bow, values)}
          onChange={(confirmed) => set('restClearance', confirmed ? lengths : undefined)}
        />
      )}
      {isHeadNearHand(bow, values) && (
        <Checkbox
          label="The broadhead clears my hand at full draw"
          hint="This shaft is shorter than your draw. Have someone watch you draw it with a field point before you tick this."
          value={isHandClearanceConfirmed(bow, values)}
          onChange={(confirmed) => set('handClearance', confirmed ? lengths : undefined)}
        />
      )}
    </>
  );
}
