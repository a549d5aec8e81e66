import type { FindingCode } from '@archery/core';
import { suggestFixes } from '@archery/core/analysis';
import { describeFix } from '@archery/core/words';
import { router } from 'expo-router';
import { useMemo, type ReactElement } from 'react';
import { useUnits } from '@/db/profile';
import { Panel } from '@/ui/layout';
import { Suggestion } from '@/shared/builds/suggestion';
import type { BuildProps } from '@/shared/builds/with-build';

/** The best cure for the verdict's problem, if there is one. It opens as a variant, already made. */
export function OfferedFix({
  build,
  bow,
  sight,
  problem,
}: BuildProps & { problem: FindingCode }): ReactElement | null {
  const units = useUnits();
  const fixes = useMemo(() => suggestFixes(bow, build, sight), [bow, build, sight]);
  const index = fixes.findIndex(({ analysis }) => !analysis.findings.includes(problem));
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
