import { router } from 'expo-router';
import { memo, useEffect, useRef, useState, type ReactElement } from 'react';
import { bows } from '@/db/library';
import { useUnits } from '@/db/profile';
import { newestFirst } from '@/db/records';
import { bowSummary } from '@/shared/bows/bow-summary';
import { Button } from '@/ui/button';
import { Panel } from '@/ui/layout';
import { ListRow } from '@/ui/list-row';
import { Sheet } from '@/ui/sheet';
import type { BuildForm } from './build-values';

function chooseBow(set: BuildForm['set'], bowId: string): void {
  set('bowId', bowId);
  // That the arrow clears one bow's rest or grip says nothing of another's.
  set('restClearance', undefined);
  set('handClearance', undefined);
}

export const BowPicker = memo(function BowPicker({
  bowId,
  set,
}: {
  bowId: string;
  set: BuildForm['set'];
}): ReactElement {
  const units = useUnits();
  const all = bows.useAll();
  const bow = all.get(bowId);
  const [open, setOpen] = useState(false);

  // A bow added while this editor is open is the one that the archer wants.
  const known = useRef(all);
  useEffect(() => {
    const added = [...all.keys()].find((id) => !known.current.has(id));
    if (added) chooseBow(set, added);
    known.current = all;
  }, [all, set]);

  const closeThen = (action: () => void) => (): void => {
    setOpen(false);
    action();
  };
  return (
    <Panel>
      <ListRow
        icon="bow-arrow"
        title={bow?.name ?? 'Choose a bow'}
        note={bow && bowSummary(bow, units)}
        onPress={() => setOpen(true)}
      />
      {open && (
        <Sheet title="Choose a bow" onClose={() => setOpen(false)}>
          {newestFirst(all).map((option) => (
            <ListRow
              key={option.id}
              icon={option.id === bowId ? 'radiobox-marked' : 'radiobox-blank'}
              title={option.name}
              note={bowSummary(option, units)}
              trailing={null}
              onPress={closeThen(() => option.id !== bowId && chooseBow(set, option.id))}
            />
          ))}
          <Button
            kind="tonal"
            icon="plus"
            label="Add a bow"
            onPress={closeThen(() => router.push('/bows/new'))}
          />
        </Sheet>
      )}
    </Panel>
  );
});
