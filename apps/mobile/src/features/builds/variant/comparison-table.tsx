import type { PropsWithChildren, ReactElement, ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { Text } from 'react-native-paper';
import { useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';
import type { Result } from '@/forms';
import { SPACE, useAppTheme } from '@/ui/theme';
import { LiveText } from '../editor/live-text';
import { NO_FIGURE } from '../editor/results';
import type { Settled } from '../editor/use-settled';
import type { Compared, SideBySide } from './comparisons';

type Column = Exclude<keyof Compared, 'label'>;

interface RowProps {
  compared: Settled<SideBySide>;
  label: string;
}

function cellOf({ value, stale }: Result<SideBySide>, label: string, column: Column): string {
  const row = value?.rows.find((candidate) => candidate.label === label);
  return row && (!stale || column === 'before') ? row[column] : NO_FIGURE;
}

function Cells({
  label,
  cell,
}: {
  label: string;
  cell: (column: Column) => ReactNode;
}): ReactElement {
  const { colors } = useAppTheme();
  // With large text the label takes a line of its own.
  const labelStyle = {
    flexGrow: 1,
    flexBasis: useWindowDimensions().fontScale > 1.2 ? ('100%' as const) : 84,
  };
  const variant = label ? 'bodyMedium' : 'labelMedium';
  return (
    <>
      <Text variant="bodySmall" style={[labelStyle, { color: colors.onSurfaceVariant }]}>
        {label}
      </Text>
      <Text variant={variant} style={styles.cell}>
        {cell('before')}
      </Text>
      <Text variant={variant} style={styles.cell}>
        {cell('after')}
      </Text>
      <Text variant={variant} style={[styles.cell, styles.change]}>
        {cell('change')}
      </Text>
    </>
  );
}

/** Screen readers hear a row as one sentence. */
function SpokenRow({ compared, label, children }: PropsWithChildren<RowProps>): ReactElement {
  const { colors } = useAppTheme();
  const sentence = useStore(compared, (result) => {
    const cell = (column: Column): string => cellOf(result, label, column);
    return `${label}: now ${cell('before')}, variant ${cell('after')}, change ${cell('change')}`;
  });
  return (
    <View
      accessible
      role="group"
      aria-label={sentence}
      style={[styles.row, { borderColor: colors.outlineVariant }]}
    >
      {children}
    </View>
  );
}

const HEADINGS: Record<Column, string> = { before: 'Now', after: 'Variant', change: 'Change' };

export function ComparisonTable({ compared }: Pick<RowProps, 'compared'>): ReactElement {
  const { colors } = useAppTheme();
  const labels = useStore(
    compared,
    useShallow(({ value }) => value?.rows.map(({ label }) => label)),
  );
  return (
    <View>
      <View aria-hidden style={[styles.row, { borderColor: colors.outlineVariant }]}>
        <Cells label="" cell={(column) => HEADINGS[column]} />
      </View>
      {labels?.map((label) => (
        <SpokenRow key={label} compared={compared} label={label}>
          <Cells
            label={label}
            cell={(column) => (
              <LiveText of={compared} select={(result) => cellOf(result, label, column)} />
            )}
          />
        </SpokenRow>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    paddingVertical: SPACE.sm,
    borderBottomWidth: 1,
  },
  cell: { flexGrow: 1, flexBasis: 58, textAlign: 'right', fontVariant: ['tabular-nums'] },
  change: { fontWeight: '700' },
});
