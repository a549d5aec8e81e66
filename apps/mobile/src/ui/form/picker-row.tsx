import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { IconButton } from '../button';
import { Tag } from '../notice';
import { Note } from '../text';
import { RADIUS, SPACE, TOUCH_DP, useAppTheme, type Tone } from '../theme';

export interface RowContent {
  title: string;
  /** What picking it would give. */
  figures?: string;
  note: string;
  tag?: { tone: Tone; label: string };
  onEdit?: () => void;
}

/** A plain Pressable, since a ripple on each of hundreds of rows slows the scroll. */
export function PickerRow({
  content: { title, figures, note, tag, onEdit },
  onPress,
}: {
  content: RowContent;
  onPress: () => void;
}): ReactElement {
  const { colors } = useAppTheme();
  return (
    <View style={[styles.row, { borderTopColor: colors.outlineVariant }]}>
      <Pressable
        role="button"
        aria-label={[title, tag?.label, figures, note].filter(Boolean).join(', ')}
        onPress={onPress}
        style={({ pressed }) => [
          styles.touch,
          pressed && { backgroundColor: colors.secondaryContainer },
        ]}
      >
        <Text variant="bodyLarge" style={styles.title}>
          {title}
        </Text>
        {figures ? <Text variant="bodyMedium">{figures}</Text> : null}
        <Note small>{note}</Note>
        {tag && <Tag {...tag} />}
      </Pressable>
      {onEdit && <IconButton icon="pencil-outline" label={`Edit ${title}`} onPress={onEdit} />}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', borderTopWidth: StyleSheet.hairlineWidth },
  touch: {
    flex: 1,
    gap: 2,
    justifyContent: 'center',
    minHeight: TOUCH_DP,
    paddingVertical: SPACE.sm,
    borderRadius: RADIUS.field,
  },
  title: { fontWeight: '600' },
});
