import type { Problem } from '@archery/core/input';
import { produce } from 'immer';

/** What was typed into a number field, and what it was read as: NaN, with a message, if bad. */
export interface Typed {
  text: string;
  value: number | undefined;
  message?: string;
}

/**
 * `values` keeps stored units and full precision, and changes only where the archer types,
 * so opening and saving a form in other units rounds nothing.
 */
export interface FormState<T> {
  values: T;
  typed: Record<string, Typed>;
}

type Tree = Record<string, unknown>;

/** Names are the core's paths, such as `chronograph[0].speedFps`. */
export const keysOf = (name: string): string[] => name.match(/\w+/g) ?? [];

const descend = (root: unknown, keys: string[]): unknown =>
  keys.reduce((node, key) => (node as Tree | undefined)?.[key], root);

export function valueAt(values: unknown, name: string): unknown {
  return descend(values, keysOf(name));
}

export function withValue<T>(state: FormState<T>, name: string, value: unknown): FormState<T> {
  const keys = keysOf(name);
  return produce(state, ({ values }) => {
    (descend(values, keys.slice(0, -1)) as Tree)[keys.at(-1)!] = value;
  });
}

export function withTyped<T>(state: FormState<T>, name: string, typed: Typed): FormState<T> {
  return { ...withValue(state, name, typed.value), typed: { ...state.typed, [name]: typed } };
}

/** Typed text stands until something else, such as a picked part, sets the value. */
export function typedAt<T>({ values, typed }: FormState<T>, name: string): Typed | undefined {
  const entry = typed[name];
  return entry && Object.is(entry.value, valueAt(values, name)) ? entry : undefined;
}

export function typingProblems<T>(state: FormState<T>): Problem[] {
  return Object.keys(state.typed).flatMap((field) => {
    const message = typedAt(state, field)?.message;
    return message ? [{ field, message }] : [];
  });
}
