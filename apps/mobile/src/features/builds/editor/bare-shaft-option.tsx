import { useCallback, type ReactElement } from 'react';
import { Checkbox } from '@/ui/form/checkbox';
import { typicalParts, type BuildForm } from '@/shared/build-form/build-values';

/** Takes the typical parts off, or puts them where parts are missing. The archer's own stay. */
export function BareShaftOption({ form: { values, update } }: { form: BuildForm }): ReactElement {
  const onChange = useCallback(
    (bare: boolean) =>
      update((build) => {
        build.bareShaft = bare;
        const typical = typicalParts(build);
        for (const key of Object.keys(typical) as (keyof typeof typical)[]) {
          if (key !== 'fletchCount' && build.partNames?.[key]) continue;
          if (build[key] === (bare ? typical[key] : 0)) build[key] = bare ? 0 : typical[key];
        }
      }),
    [update],
  );
  return (
    <Checkbox
      label="Bare shaft"
      hint="Start from the shaft alone, with guidance at each part"
      value={values.bareShaft}
      onChange={onChange}
    />
  );
}
