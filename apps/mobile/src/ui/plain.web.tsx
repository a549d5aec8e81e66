import type { CSSProperties, MouseEvent, ReactElement, TouchEvent } from 'react';
import { StyleSheet, type ViewStyle } from 'react-native';
import type { BoxProps, TouchProps, WordsProps } from './plain';

// React Native's defaults. `:where` lets any style win over them. Unlike a View, none of these is
// positioned, so none is a layer of its own to be painted and hit-tested.
const RULES = [
  `:where(.box, .touch) { display: flex; flex-direction: column; flex-shrink: 0; align-items: stretch;
    align-content: flex-start; min-width: 0; min-height: 0; box-sizing: border-box; border: 0 solid }`,
  ':where(.touch) { margin: 0; padding: 0; background: none; cursor: pointer; touch-action: manipulation }',
  '.key { touch-action: none }',
  '.touch:active:not(.tints) { opacity: 0.7 }',
  '.tints:active, .tints[data-down] { background-color: var(--pressed) !important }',
  `:where(.words) { box-sizing: border-box; text-align: left;
    font: 14px -apple-system, BlinkMacSystemFont, 'Segoe UI', Roboto, Helvetica, Arial, sans-serif;
    white-space: pre-wrap; overflow-wrap: break-word }`,
];
const { sheet } = document.head.appendChild(document.createElement('style'));
for (const rule of RULES) sheet!.insertRule(rule);

type Css = [classNames: string, inline: CSSProperties | null];
/** On the web, StyleSheet is also the function that turns a list of styles into CSS. */
const compile = StyleSheet as unknown as (styles: unknown[]) => Css;

interface Known {
  css?: Css;
  followedBy?: WeakMap<object, Known>;
}
const known: Known = {};

function lookUp(from: Known, style: unknown): Known {
  if (!style) return from;
  if (Array.isArray(style)) return style.reduce(lookUp, from);
  from.followedBy ??= new WeakMap();
  if (!from.followedBy.has(style)) from.followedBy.set(style, {});
  return from.followedBy.get(style)!;
}

/** Worked out once for each sequence of style objects. */
const cssOf = (style: unknown): Css => (lookUp(known, style).css ??= compile([style]));

export function Box({ style, children }: BoxProps): ReactElement {
  const [names, inline] = cssOf(style);
  return (
    <div className={`box ${names}`} style={inline ?? undefined}>
      {children}
    </div>
  );
}

export function Words({ style, testID, children }: WordsProps): ReactElement {
  const [names, inline] = cssOf(style);
  return (
    <span dir="auto" className={`words ${names}`} style={inline ?? undefined} data-testid={testID}>
      {children}
    </span>
  );
}

// A touch that follows a flick cannot be cancelled, so its click may still come.
const CLICK_LAG_MS = 500;
let unstoppedAt = -Infinity;

/** A browser's click comes after a round of pretended mouse events, and not at all if fingers overlap. */
function keyTouches(onPress: () => void) {
  const showDown = ({ currentTarget }: TouchEvent, down: boolean): void =>
    void currentTarget.toggleAttribute('data-down', down);
  return {
    onTouchStart: (event: TouchEvent) => showDown(event, true),
    onClick: ({ timeStamp }: MouseEvent) => timeStamp - unstoppedAt > CLICK_LAG_MS && onPress(),
    onTouchCancel: (event: TouchEvent) => showDown(event, false),
    onTouchEnd(event: TouchEvent) {
      const { clientX: x, clientY: y } = event.changedTouches[0]!;
      const { left, right, top, bottom } = event.currentTarget.getBoundingClientRect();
      showDown(event, false);
      if (event.cancelable) event.preventDefault();
      else unstoppedAt = event.timeStamp;
      if (x >= left && x <= right && y >= top && y <= bottom) onPress();
    },
  };
}

/** The browser shows the press by itself, so nothing renders until there is something to do. */
export function Touch(props: TouchProps): ReactElement {
  const {
    style,
    pressedColor,
    isKey,
    role = 'button',
    tabIndex,
    onPress,
    onLongPress,
    children,
  } = props;
  const [names, inline] = cssOf(style);
  function openMenu(event: MouseEvent): void {
    event.preventDefault();
    onLongPress!();
  }
  return (
    <button
      type="button"
      role={role}
      aria-label={props['aria-label']}
      aria-checked={props['aria-checked']}
      aria-hidden={props['aria-hidden']}
      tabIndex={tabIndex}
      className={`touch ${pressedColor ? 'tints' : ''} ${isKey ? 'key' : ''} ${names}`}
      style={{ ...inline, '--pressed': pressedColor } as CSSProperties}
      onClick={() => onPress()}
      onContextMenu={onLongPress && openMenu}
      {...(isKey && keyTouches(onPress))}
    >
      {children}
    </button>
  );
}

/** A change inside it is then laid out from here, and not through all of the navigators' views. */
export const wholeScreen = { position: 'absolute', inset: 0, contain: 'strict' } as ViewStyle;

/** What changes inside it is laid out and painted without the rest. */
export const apart = { flex: 1, contain: 'strict' } as ViewStyle;

/** As a flex box, it would lay its content out twice: once to measure it. */
export const scrollingPart = { ...apart, display: 'block' } as unknown as ViewStyle;
