import { memo, type PropsWithChildren, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, type TextStyle } from 'react-native';
import { Text } from 'react-native-paper';
import { useAppTheme } from './theme';

type Props = PropsWithChildren<{ style?: TextStyle }>;

export const Heading = memo(function Heading({
  large,
  style,
  children,
}: Props & { large?: boolean }): ReactElement {
  return (
    <Text role="heading" variant={large ? 'titleLarge' : 'titleMedium'} style={style}>
      {children}
    </Text>
  );
});

/** Secondary text: hints, assumptions, sources. */
export const Note = memo(function Note({
  small,
  style,
  children,
}: Props & { small?: boolean }): ReactElement {
  const { colors } = useAppTheme();
  return (
    <Text
      variant={small ? 'bodySmall' : 'bodyMedium'}
      style={[{ color: colors.onSurfaceVariant }, style]}
    >
      {children}
    </Text>
  );
});

interface FigureProps {
  value: ReactNode;
  unit?: string;
  size?: number;
}

/** A number in bold with its unit small beside it. Its text reads "419.5 gr". */
export const Figure = memo(function Figure({ value, unit, size = 26 }: FigureProps): ReactElement {
  const { colors } = useAppTheme();
  return (
    <Text style={[styles.figure, { fontSize: size, lineHeight: size * 1.25 }]}>
      {value}
      {unit ? (
        <Text
          style={[
            styles.unit,
            { fontSize: Math.max(13, size / 2), color: colors.onSurfaceVariant },
          ]}
        >
          {unit === '%' || unit === '°' ? unit : ` ${unit}`}
        </Text>
      ) : null}
    </Text>
  );
});

const styles = StyleSheet.create({
  figure: { fontWeight: '700', fontVariant: ['tabular-nums'] },
  unit: { fontWeight: '500' },
});
