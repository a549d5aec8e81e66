import type { SightKind } from '@archery/core';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { Text, TouchableRipple } from 'react-native-paper';
import { sightToolName } from '@/shared/flight/sight-kinds';
import { Icon, type IconName } from '@/ui/icon';
import { RADIUS, SPACE, useAppTheme } from '@/ui/theme';

const toolsFor = (kind: SightKind): { path: string; label: string; icon: IconName }[] => [
  { path: 'ballistics', label: 'Ballistics', icon: 'chart-bell-curve' },
  { path: 'pins', label: sightToolName(kind), icon: 'crosshairs' },
  { path: 'effectiveness', label: 'Effectiveness', icon: 'flash-outline' },
  { path: 'try', label: 'Try a change', icon: 'swap-horizontal' },
  { path: 'explore', label: 'Point and length', icon: 'grid' },
];
const TOOL_DP = 96;

export function ToolRack({ buildId, kind }: { buildId: string; kind: SightKind }): ReactElement {
  const { colors } = useAppTheme();
  const flexBasis = TOOL_DP * useWindowDimensions().fontScale;
  return (
    <View style={styles.rack}>
      {toolsFor(kind).map(({ path, label, icon }) => (
        <TouchableRipple
          key={path}
          role="button"
          aria-label={label}
          onPress={() => router.push(`/builds/${buildId}/${path}`)}
          style={{ flexBasis, flexGrow: 1, backgroundColor: colors.secondaryContainer }}
        >
          <View style={styles.tool}>
            <Icon name={icon} color={colors.primary} />
            <Text
              variant="labelMedium"
              style={[styles.label, { color: colors.onSecondaryContainer }]}
            >
              {label}
            </Text>
          </View>
        </TouchableRipple>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  rack: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: 2,
    borderRadius: RADIUS.panel,
    overflow: 'hidden',
  },
  tool: { alignItems: 'center', gap: 2, paddingVertical: SPACE.sm, paddingHorizontal: SPACE.xs },
  label: { textAlign: 'center' },
});
