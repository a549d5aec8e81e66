import { memo, type PropsWithChildren, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { Icon, type IconName } from './icon';
import { RADIUS, SPACE, useAppTheme, type Tone } from './theme';

// Each tone has its own shape, so that colour is never the only signal.
export const TONE_ICONS: Record<Tone, IconName> = {
  good: 'check-circle',
  caution: 'alert',
  danger: 'alert-octagon',
  info: 'information-outline',
};

export interface NoticeProps {
  tone: Tone;
  title?: string;
  text?: string;
}

/** A tinted message; `children` are its actions. */
export const Notice = memo(function Notice({
  tone,
  title,
  text,
  children,
}: PropsWithChildren<NoticeProps>): ReactElement {
  const { ink, fill } = useAppTheme().tones[tone];
  return (
    <View
      role={tone === 'danger' ? 'alert' : undefined}
      style={[styles.notice, { backgroundColor: fill }]}
    >
      <Icon name={TONE_ICONS[tone]} color={ink} />
      <View style={styles.body}>
        {title ? (
          <Text variant="titleMedium" style={{ color: ink }}>
            {title}
          </Text>
        ) : null}
        {text ? (
          <Text variant="bodyMedium" style={{ color: ink }}>
            {text}
          </Text>
        ) : null}
        {children}
      </View>
    </View>
  );
});

export const Tag = memo(function Tag({ tone, label }: { tone: Tone; label: string }): ReactElement {
  const { ink, fill } = useAppTheme().tones[tone];
  return (
    <View style={[styles.tag, { backgroundColor: fill }]}>
      <Icon name={TONE_ICONS[tone]} color={ink} size={16} />
      <Text variant="labelMedium" style={[styles.tagLabel, { color: ink }]}>
        {label}
      </Text>
    </View>
  );
});

const styles = StyleSheet.create({
  notice: { flexDirection: 'row', gap: SPACE.md, padding: SPACE.md, borderRadius: RADIUS.panel },
  body: { flex: 1, gap: SPACE.xs, justifyContent: 'center' },
  tag: {
    flexDirection: 'row',
    alignItems: 'center',
    alignSelf: 'flex-start',
    maxWidth: '100%',
    gap: SPACE.xs,
    paddingHorizontal: SPACE.sm,
    paddingVertical: SPACE.xs,
    borderRadius: RADIUS.field,
  },
  tagLabel: { flexShrink: 1 },
});
