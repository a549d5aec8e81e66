import type { Explanation } from '@archery/core/words';
import { useIsFocused } from 'expo-router';
import type { PropsWithChildren, ReactElement, ReactNode } from 'react';
import { Divider, Text } from 'react-native-paper';
import { ProGate } from '@/shared/pro/pro-gate';
import { WorkedMaths } from './worked-maths';
import { Sheet } from '@/ui/sheet';

interface Props {
  explanation: Explanation;
  onClose: () => void;
  /** Above the plain words. */
  lead?: ReactNode;
}

/** `children` follow the plain words, as the makers' votes do for spine. */
export function ExplanationSheet({
  explanation,
  onClose,
  lead,
  children,
}: PropsWithChildren<Props>): ReactElement | null {
  // Steps aside for the paywall, and is there again, unlocked, on the way back.
  if (!useIsFocused()) return null;
  return (
    <Sheet title={explanation.title} onClose={onClose}>
      {lead}
      {explanation.paragraphs.map((paragraph) => (
        <Text key={paragraph} variant="bodyLarge">
          {paragraph}
        </Text>
      ))}
      {children}
      <Divider />
      <ProGate
        title="Show the maths"
        note="The formula, worked with your numbers."
        icon="function-variant"
      >
        <WorkedMaths {...explanation} />
      </ProGate>
    </Sheet>
  );
}
