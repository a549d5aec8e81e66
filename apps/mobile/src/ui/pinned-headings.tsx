import type { PropsWithChildren, ReactElement } from 'react';
import {
  ScrollView,
  useWindowDimensions,
  type Animated,
  type TextStyle,
  type ViewStyle,
} from 'react-native';

/** Enough of the screen is left beside the rows to scroll the page by. */
const SHARE_OF_SCREEN = 0.55;

export const NATIVE_DRIVER = true;

/** The column headings need nothing: they stand outside the rows' own scrolling. */
export const pinnedToTop: ViewStyle = {};

export function pinnedToLeft(scrolledDp: Animated.Value): Animated.WithAnimatedValue<TextStyle> {
  return { transform: [{ translateX: scrolledDp }] };
}

/** A phone pins only a page's own children, so a long table's rows scroll under their headings. */
export function Rows({ children }: PropsWithChildren): ReactElement {
  const { height } = useWindowDimensions();
  return (
    <ScrollView
      nestedScrollEnabled
      persistentScrollbar
      bounces={false}
      style={{ maxHeight: SHARE_OF_SCREEN * height }}
    >
      {children}
    </ScrollView>
  );
}
