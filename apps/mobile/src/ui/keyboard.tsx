import { createContext, use, useRef, type ReactElement, type RefObject } from 'react';
import type { ScrollViewProps, View } from 'react-native';
import {
  KeyboardAwareScrollView,
  type KeyboardAwareScrollViewRef,
} from 'react-native-keyboard-controller';

export { KeyboardAvoidingView, KeyboardProvider } from 'react-native-keyboard-controller';

// Room for a field's message under the caret.
const MARGIN_DP = 72;

const Scroller = createContext<RefObject<KeyboardAwareScrollViewRef | null> | undefined>(undefined);

/** Scrolls the focused field clear of the keyboard. */
export function FormScrollView(props: ScrollViewProps): ReactElement {
  const ref = useRef<KeyboardAwareScrollViewRef>(null);
  return (
    <Scroller value={ref}>
      <KeyboardAwareScrollView ref={ref} bottomOffset={MARGIN_DP} {...props} />
    </Scroller>
  );
}

/** Brings a view inside a `FormScrollView` to near its top. */
export function useScrollTo(): (view: View | null) => void {
  const scroller = use(Scroller);
  return (view) => {
    const scroll = scroller?.current;
    // React Native has this method, but leaves it out of its types.
    const content = (scroll as { getInnerViewRef?: () => View } | null)?.getInnerViewRef?.();
    if (!scroll || !content) return;
    view?.measureLayout(content, (_x, y) => scroll.scrollTo({ y: Math.max(0, y - MARGIN_DP) }));
  };
}
