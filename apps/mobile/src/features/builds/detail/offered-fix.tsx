import type { FindingCode } from '@archery/core';
import { suggestFixes, type Analysis } from '@archery/core/analysis';
import { describeFix } from '@archery/core/words';
import { router } from 'expo-router';
import { useMemo, type ReactElement } from 'react';
import { useUnits } from '@/db/profile';
import { Panel } from '@/ui/layout';
import { Suggestion } from '@/shared/builds/suggestion';
import type { BuildProps } from '@/shared/builds/with-build';

const ENERGY_PROBLEMS: FindingCode[] = ['fails-game', 'too-close', 'close-range', 'short-of-range'];

/** The best cure for the verdict's problem, if there is one. It opens as a variant, already made. */
export function OfferedFix({
  build,
  bow,
  sight,
  analysis,
  problem,
}: BuildProps & { analysis: Analysis; problem: FindingCode }): ReactElement | null {
  const units = useUnits();
  const fixes = useMemo(() => suggestFixes(bow, build, sight), [bow, build, sight]);
  // Marks do not carry over to another weight, so a heavier arrow would only seem to cure a slow bow.
  const keepsWeight =
    analysis.speed.beforeMarksFps !== undefined && ENERGY_PROBLEMS.includes(problem);
  const index = fixes.findIndex(
    ({ analysis: { findings, totalGr } }) =>
      !findings.includes(problem) && (!keepsWeight || totalGr === analysis.totalGr),
  );
  const fix = fixes[index];
  if (!fix) return null;
  return (
    <Panel title="Try this fix">
      <Suggestion
        title={describeFix(fix, build, units)}
        analysis={fix.analysis}
        needsWeight={fix.needsWeight}
        onPress={() => router.push(`/builds/${build.id}/try?fix=${index}`)}
      />
    </Panel>
  );
}
