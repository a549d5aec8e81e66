import type { Units } from '@archery/core/units';
import { useState, type ReactElement } from 'react';
import { profile } from '@/db/profile';
import { ArrowDrawing } from '@/shared/builds/arrow-drawing';
import { Button } from '@/ui/button';
import { Panel } from '@/ui/layout';
import { saveOrToast } from '@/forms/save-or-toast';
import { Screen } from '@/ui/screen';
import { Disclaimer } from '@/shared/legal/disclaimer';
import { UnitsChoice } from '@/shared/units/units-choice';

export function OnboardingScreen(): ReactElement {
  const [acceptedAt, setAcceptedAt] = useState<string>();
  const [units, setUnits] = useState<Units>('imperial');

  if (!acceptedAt) {
    const accept = (): void => setAcceptedAt(new Date().toISOString());
    return (
      <Screen
        kind="first"
        title="Archery Ballistics"
        subtitle="See whether your arrow is safe, and whether it works"
        footer={<Button label="I understand" onPress={accept} />}
      >
        <ArrowDrawing />
        <Panel>
          <Disclaimer />
        </Panel>
      </Screen>
    );
  }
  const finish = (): Promise<boolean> =>
    saveOrToast([profile.change({ units, disclaimerAcceptedAt: acceptedAt })]);
  return (
    <Screen
      kind="first"
      title="How do you measure?"
      subtitle="You can change this in Profile at any time"
      footer={<Button label="Get started" onPress={finish} />}
    >
      <Panel>
        <UnitsChoice units={units} onChange={setUnits} />
      </Panel>
    </Screen>
  );
}
