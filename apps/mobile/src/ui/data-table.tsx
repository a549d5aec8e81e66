import { Fragment, useState, type PropsWithChildren, type ReactElement } from 'react';
import { ScrollView, StyleSheet, Text, useWindowDimensions, View } from 'react-native';
import { Note } from './text';
import { RADIUS, SPACE, useAppTheme } from './theme';

export interface Column {
  title: string;
  unit?: string;
  /** Its least width, and its share of any more. */
  widthDp?: number;
}

/** One with `caution` is tinted, and ends in `CAUTION_MARK`. One of two lines is set smaller. */
type Cell = string | { text: string; caution: boolean };

interface TableRow {
  /** The first names the row. */
  cells: Cell[];
  /** Tints the row, under a heading with these words. */
  caution?: string;
}

export const CAUTION_MARK = '*';
const COLUMN_DP = 52;

const isCaution = (cell: Cell): boolean => typeof cell !== 'string' && cell.caution;
const textOf = (cell: Cell = ''): string =>
  typeof cell === 'string' ? cell : cell.text + (cell.caution ? CAUTION_MARK : '');

interface Props {
  label: string;
  columns: Column[];
  rows: TableRow[];
}

/** Figures in columns. It scrolls sideways where they do not fit, and is read out a row at a time. */
export function DataTable({ label, columns, rows }: Props): ReactElement {
  const { colors, tones, fonts } = useAppTheme();
  const { fontScale } = useWindowDimensions();
  const { fontFamily } = fonts.default;
  const cellStyles = columns.map(({ widthDp = COLUMN_DP }, index) => [
    index === 0 ? styles.name : styles.cell,
    { fontFamily, color: colors.onSurface, width: widthDp * fontScale, flexGrow: widthDp },
  ]);
  const totalDp = columns.reduce((sum, { widthDp = COLUMN_DP }) => sum + widthDp, 0);
  const tint = { backgroundColor: tones.caution.fill };
  const rule = { borderColor: colors.outlineVariant };
  const spoken = ({ cells, caution }: TableRow): string =>
    [
      ...columns.map(({ title, unit = '' }, i) => `${title} ${textOf(cells[i])} ${unit}`.trim()),
      ...(caution ? [caution] : []),
    ].join(', ');

  return (
    <Sideways neededDp={fontScale * totalDp}>
      <View role="list" aria-label={label} style={styles.grow}>
        <View aria-hidden style={styles.header}>
          {columns.map(({ title, unit }, index) => (
            <Text key={index} style={[cellStyles[index], styles.title]}>
              {title}
              {unit ? (
                <Text style={[styles.unit, { color: colors.onSurfaceVariant }]}>{`\n${unit}`}</Text>
              ) : null}
            </Text>
          ))}
        </View>
        {rows.map((row, index) => (
          <Fragment key={index}>
            {row.caution && !rows[index - 1]?.caution ? (
              <Text
                aria-hidden
                style={[styles.caution, tint, { fontFamily, color: tones.caution.ink }]}
              >
                {row.caution}
              </Text>
            ) : null}
            <View
              accessible
              role="listitem"
              aria-label={spoken(row)}
              style={[styles.row, rule, Boolean(row.caution) && tint]}
            >
              {row.cells.map((cell, column) => (
                <Text
                  key={column}
                  style={[
                    cellStyles[column],
                    isCaution(cell) && tint,
                    textOf(cell).includes('\n') && styles.worded,
                  ]}
                >
                  {textOf(cell)}
                </Text>
              ))}
            </View>
          </Fragment>
        ))}
      </View>
    </Sideways>
  );
}

/** Takes most of the panel's padding before it scrolls, and says so when it must. */
function Sideways({ neededDp, children }: PropsWithChildren<{ neededDp: number }>): ReactElement {
  const [roomDp, setRoomDp] = useState(Infinity);
  const overDp = Math.max(0, neededDp - roomDp);
  return (
    <View style={styles.frame} onLayout={({ nativeEvent }) => setRoomDp(nativeEvent.layout.width)}>
      {overDp > 2 * SPACE.md && <Note small>Swipe sideways for more columns.</Note>}
      <ScrollView
        horizontal
        tabIndex={0}
        style={{ marginHorizontal: -Math.min(overDp / 2, SPACE.md) }}
        contentContainerStyle={styles.grow}
      >
        {children}
      </ScrollView>
    </View>
  );
}

const cell = { fontSize: 15, paddingVertical: SPACE.sm, paddingHorizontal: 2 };

const styles = StyleSheet.create({
  frame: { gap: SPACE.sm },
  grow: { flexGrow: 1 },
  header: { flexDirection: 'row' },
  row: { flexDirection: 'row', borderTopWidth: StyleSheet.hairlineWidth },
  name: { ...cell, fontWeight: '700', fontVariant: ['tabular-nums'] },
  cell: { ...cell, textAlign: 'right', fontVariant: ['tabular-nums'] },
  worded: { fontSize: 12, paddingHorizontal: 0 },
  title: { fontSize: 13, fontWeight: '700', paddingTop: 0 },
  unit: { fontWeight: '400' },
  caution: {
    fontSize: 13,
    fontWeight: '700',
    padding: SPACE.sm,
    borderTopLeftRadius: RADIUS.field,
    borderTopRightRadius: RADIUS.field,
  },
});
