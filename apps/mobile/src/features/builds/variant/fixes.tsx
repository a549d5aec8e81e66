import type { Build } from '@archery/core';
import { suggestFixes, type Fix } from '@archery/core/analysis';
import { PART_FIELDS } from '@archery/core/equipment';
import { describeFix } from '@archery/core/words';
import { useLocalSearchParams } from 'expo-router';
import { useEffect, useMemo, useRef, type ReactElement } from 'react';
import type { BuildRecord } from '@/db/records';
import { NumberField } from '@/ui/form/fields';
import type { Editor } from '@/ui/form/use-editor';
import { Panel } from '@/ui/layout';
import { applyChanges } from '@/shared/build-form/build-values';
import { Suggestion } from '@/shared/builds/suggestion';
import type { BuildProps } from '@/shared/builds/with-build';

/** What a fix does to the form. A typed shaft's old weight is cleared, so the form asks for it. */
function changesOf({ changes, needsWeight }: Fix): Partial<Build> {
  return needsWeight ? { ...changes, shaftGpi: undefined } : changes;
}

/**
 * The single changes that cure the original's most pressing problem. The route's `fix` is the
 * index of one to start with.
 */
export function Fixes({
  build,
  bow,
  sight,
  form,
}: BuildProps & { form: Editor<BuildRecord> }): ReactElement | null {
  const fixes = useMemo(() => suggestFixes(bow, build, sight), [bow, build, sight]);

  const keysOf = (changes: Partial<Build>) => Object.keys(changes) as (keyof Build)[];
  const isTaken = ({ changes, parts }: Fix): boolean =>
    keysOf(changes).every((key) => key === 'assumed' || form.values[key] === changes[key]) &&
    parts.every(({ kind, name }) => form.values.partNames?.[PART_FIELDS[kind]] === name);

  /** Each is a cure by itself, so taking one puts back any other. */
  const take = (fix: Fix): void =>
    form.update((variant) => {
      for (const other of fixes.filter(isTaken)) {
        for (const key of keysOf(changesOf(other))) Object.assign(variant, { [key]: build[key] });
        for (const { kind } of other.parts) {
          const field = PART_FIELDS[kind];
          variant.partNames = { ...variant.partNames, [field]: build.partNames?.[field] };
        }
      }
      applyChanges(variant, changesOf(fix), fix.parts);
    });

  const params = useLocalSearchParams<{ fix?: string }>();
  // Unsaved edits that were restored are the archer's own, and stay as they are.
  const chosen = useRef(params.fix && !form.restored ? fixes[Number(params.fix)] : undefined);
  useEffect(() => {
    if (chosen.current) take(chosen.current);
    chosen.current = undefined;
  });

  if (fixes.length === 0) return null;
  const awaitsWeight = fixes.some((fix) => fix.needsWeight && isTaken(fix));
  return (
    <Panel title="One change that fixes it">
      {fixes.map((fix) => (
        <Suggestion
          key={fix.kind}
          title={describeFix(fix, build, form.units)}
          analysis={fix.analysis}
          needsWeight={fix.needsWeight}
          taken={isTaken(fix)}
          onPress={() => isTaken(fix) || take(fix)}
        />
      ))}
      {awaitsWeight && (
        <NumberField
          form={form}
          name="shaftGpi"
          label="New size’s weight"
          hint="From the shaft’s label or its maker"
        />
      )}
    </Panel>
  );
}
