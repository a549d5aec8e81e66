import { format } from '@archery/core/units';
import { listed } from '@archery/core/words';
import type { ReactElement } from 'react';
import { FieldError, useFormState, type Form } from '@/forms';
import { Button } from '@/ui/button';
import { Notice } from '@/ui/notice';
import { oldRows } from './mark-rows';
import { clearOldMarks, dateMarks, isMixed, type MarksValues } from './marks-form';

interface Props {
  form: Form<MarksValues>;
}

/** Says why the saved marks are not of today's setup, for as long as the form holds any of them. */
export function OldMarksNotice({
  form,
  remark,
  onConfirm,
}: Props & {
  remark: { title: string; text: string };
  onConfirm: () => void;
}): ReactElement | null {
  const { anyOld, mixed } = useFormState(form, ({ values }) => ({
    anyOld: oldRows(values).length > 0,
    mixed: isMixed(values),
  }));
  if (!anyOld) return null;
  return (
    <Notice tone="caution" {...remark}>
      <Button
        kind="outlined"
        label="Clear them and shoot again"
        disabled={mixed}
        onPress={() => form.update(clearOldMarks)}
      />
      <Button kind="outlined" label="They still hit" disabled={mixed} onPress={onConfirm} />
    </Notice>
  );
}

/** One flight cannot pass through the marks of two setups, so the archer says which they are. */
export function MixedMarksNotice({ form }: Props): ReactElement | null {
  const distances = useFormState(form, ({ values, units }) =>
    isMixed(values) ? oldRows(values).map(({ yd }) => format('distance', yd, units)) : [],
  );
  if (distances.length === 0) return null;
  const one = distances.length === 1;
  return (
    <>
      <Notice
        tone="caution"
        title={`${listed(distances)} ${one ? 'is' : 'are'} from before the change`}
        text={`Old and new cannot be fitted together. Shoot ${one ? 'it' : 'them'} in again, or choose here.`}
      >
        <Button
          kind="outlined"
          label={one ? 'That one still hits' : 'Those still hit'}
          onPress={() => form.update((values) => dateMarks(values, 'today'))}
        />
        <Button
          kind="outlined"
          label="Keep only the new"
          onPress={() => form.update(clearOldMarks)}
        />
        <Button
          kind="outlined"
          label="I only corrected a slip"
          onPress={() => form.update((values) => dateMarks(values, 'before'))}
        />
      </Notice>
      <FieldError form={form} name="rows" />
    </>
  );
}
