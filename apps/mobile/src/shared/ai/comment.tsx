import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { Icon } from '@/ui/icon';
import { RADIUS, SPACE, useAppTheme } from '@/ui/theme';

/** A model's words, as plain text and always marked apart from the app's own. */
export function Comment({ title, text }: { title?: string; text: string }): ReactElement {
  const { ink, fill } = useAppTheme().tones.info;
  return (
    <View style={[styles.comment, { backgroundColor: fill }]}>
      <View style={styles.label}>
        <Icon name="creation" size={16} color={ink} />
        <Text variant="labelMedium" style={[styles.title, { color: ink }]}>
          {title ? `AI: ${title}` : 'AI'}
        </Text>
      </View>
      <Text variant="bodyMedium">{text}</Text>
    </View>
  );
}

const styles = StyleSheet.create({
  comment: { gap: SPACE.xs, padding: SPACE.md, borderRadius: RADIUS.field },
  label: { flexDirection: 'row', alignItems: 'center', gap: SPACE.xs },
  title: { flex: 1 },
});
