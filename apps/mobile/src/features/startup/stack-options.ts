/**
 * For every stack. From iOS 26 a drag to the right anywhere goes back, which would take over a
 * slider, a chart or a target face. The swipe from the screen's edge still works.
 */
export const STACK_OPTIONS = { headerShown: false, fullScreenGestureEnabled: false };
