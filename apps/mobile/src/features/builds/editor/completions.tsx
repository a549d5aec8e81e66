import { completeBareShaft, type Analysis } from '@archery/core/analysis';
import { missingParts } from '@archery/core/equipment';
import { describePart } from '@archery/core/words';
import { memo, type ReactElement } from 'react';
import { useUnits } from '@/db/profile';
import { Panel } from '@/ui/layout';
import { Note } from '@/ui/text';
import { applyChanges, type BuildForm } from '@/shared/build-form/build-values';
import { Suggestion } from '@/shared/builds/suggestion';

interface Props {
  analysis: Analysis | undefined;
  update: BuildForm['update'];
}

/** The parts that would finish a bare shaft. */
export const Completions = memo(function Completions({
  analysis,
  update,
}: Props): ReactElement | null {
  const units = useUnits();
  if (!analysis?.build.bareShaft || missingParts(analysis.build).length === 0) return null;
  const completions = completeBareShaft(analysis.bow, analysis.build);
  return (
    <Panel title="Parts that complete it">
      {completions.length === 0 && (
        <Note>
          No parts are known to make this shaft safe on this bow. Try another spine or length, or
          ask a technician.
        </Note>
      )}
      {completions.map(({ parts, changes, analysis: finished }) => {
        const title =
          parts.map((part) => describePart(part, units)).join('\n') || 'Add the fletching';
        return (
          <Suggestion
            key={title}
            title={title}
            analysis={finished}
            onPress={() => update((build) => applyChanges(build, changes, parts))}
          />
        );
      })}
    </Panel>
  );
});
