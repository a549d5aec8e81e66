import type { Problem } from '@archery/core/input';
import type { Units } from '@archery/core/units';
import { produce, type Draft } from 'immer';
import { useMemo, useRef, useState } from 'react';
import { useUnits } from '@/db/profile';
import { commit, type Change } from '@/db/store';
import { writeFailureText } from '@/db/write-failure';
import { typingProblems, withTyped, withValue, type FormState, type Typed } from './form-state';

export type Validate<T> = (values: T, units: Units) => readonly Problem[];

interface Actions<T> {
  /** Edits the values in place, through immer. */
  update: (recipe: (values: Draft<T>) => void) => void;
  set: (name: string, value: unknown) => void;
  type: (name: string, typed: Typed) => void;
  leave: (name: string) => void;
  reset: (values: T) => void;
}

export interface Form<T> extends FormState<T>, Actions<T> {
  units: Units;
  /** Compute from `values` only while this is empty: a half-typed number is NaN. */
  problems: readonly Problem[];
  /** A field's problem, once the archer has left the field or tried to save. */
  errorAt: (name: string) => string | undefined;
  /** The field that last blocked saving. */
  blocked?: { name: string; attempt: number };
  saving: boolean;
  /** Why the last write failed. */
  failure?: string;
  /** Commits `changes` if the form is good. Resolves to whether it was saved. */
  save: (changes: (values: T) => Change[]) => Promise<boolean>;
}

/** Form state for fields in any units. Keep `validate` the same function between renders. */
export function useForm<T>(initial: T, validate?: Validate<T>, restored?: FormState<T>): Form<T> {
  const units = useUnits();
  const [state, setState] = useState(restored ?? { values: initial, typed: {} });
  const [left, setLeft] = useState(Object.keys(state.typed));
  const [blocked, setBlocked] = useState<Form<T>['blocked']>();
  const [write, setWrite] = useState<{ saving: boolean; failure?: string }>({ saving: false });
  const writing = useRef(false);

  const actions = useMemo<Actions<T>>(
    () => ({
      update: (recipe) =>
        setState((now) => ({
          ...now,
          values: produce(now.values, (values: Draft<T>) => void recipe(values)),
        })),
      set: (name, value) => setState((now) => withValue(now, name, value)),
      type: (name, typed) => setState((now) => withTyped(now, name, typed)),
      leave: (name) => setLeft((names) => (names.includes(name) ? names : [...names, name])),
      reset: (values) => {
        setState({ values, typed: {} });
        setLeft([]);
        setBlocked(undefined);
      },
    }),
    [],
  );

  const problems = useMemo(() => {
    // One to a field. The typed text's comes last and wins: it says more than the NaN in its place.
    const all = [...(validate?.(state.values, units) ?? []), ...typingProblems(state)];
    return [...new Map(all.map((problem) => [problem.field, problem])).values()];
  }, [state, validate, units]);

  async function save(changes: (values: T) => Change[]): Promise<boolean> {
    if (problems[0]) {
      setBlocked({ name: problems[0].field, attempt: (blocked?.attempt ?? 0) + 1 });
      return false;
    }
    if (writing.current) return false;
    writing.current = true;
    setWrite({ saving: true });
    try {
      await commit(changes(state.values));
      setWrite({ saving: false });
      return true;
    } catch (error) {
      setWrite({ saving: false, failure: writeFailureText(error) });
      return false;
    } finally {
      writing.current = false;
    }
  }

  const errorAt = (name: string): string | undefined =>
    blocked || left.includes(name)
      ? problems.find(({ field }) => field === name)?.message
      : undefined;

  return { ...state, ...actions, ...write, units, problems, errorAt, blocked, save };
}
