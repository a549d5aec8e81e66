import type { ComponentType, ReactElement, ReactNode } from 'react';
import {
  Pressable,
  StyleSheet,
  Text,
  View,
  type PressableProps,
  type StyleProp,
  type TextProps,
  type ViewStyle,
} from 'react-native';

// For what is drawn on every key, or on every row of a list. They take few props, so that a
// browser can have its own elements, which cost a fraction of Paper's and React Native for Web's.

export interface BoxProps {
  style?: StyleProp<ViewStyle>;
  children?: ReactNode;
}

export type WordsProps = Pick<
  TextProps,
  'style' | 'children' | 'testID' | 'allowFontScaling' | 'maxFontSizeMultiplier'
>;

export interface TouchProps
  extends
    BoxProps,
    Pick<
      PressableProps,
      'aria-label' | 'aria-checked' | 'aria-hidden' | 'accessibilityHint' | 'hitSlop' | 'tabIndex'
    > {
  role?: 'button' | 'radio';
  /** Its fill while it is pressed. Without one, it fades. */
  pressedColor?: string;
  /** One of a keypad, which nothing scrolls: it acts as the finger lifts, even one that has slid. */
  isKey?: boolean;
  onPress: () => void;
  onLongPress?: () => void;
}

/** A View for layout and colour alone. To anchor a child, it needs `position: 'relative'`. */
export const Box: ComponentType<BoxProps> = View;

/** A Text that takes no style from one around it. */
export const Words: ComponentType<WordsProps> = Text;

export function Touch({
  style,
  pressedColor,
  isKey: _,
  role = 'button',
  ...rest
}: TouchProps): ReactElement {
  const whilePressed = pressedColor ? { backgroundColor: pressedColor } : styles.faded;
  return (
    <Pressable {...rest} role={role} style={({ pressed }) => [style, pressed && whilePressed]} />
  );
}

/** For a whole screen, which fills its parent. */
export const wholeScreen: ViewStyle = { flex: 1 };

/** For a part that takes the room that is left, whatever it holds. */
export const apart: ViewStyle = { flex: 1 };

/** For the part of a screen that scrolls. */
export const scrollingPart: ViewStyle = { flex: 1 };

const styles = StyleSheet.create({ faded: { opacity: 0.7 } });
