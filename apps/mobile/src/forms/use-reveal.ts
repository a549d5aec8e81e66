import { useLayoutEffect } from 'react';
import type { Form } from './form';
import { useFormState } from './use-form';

/** Runs `reveal` if this is the screen's first field to have stopped a save. */
export function useReveal<T>(form: Form<T>, name: string, reveal: () => void): void {
  const wanted = useFormState(form, ({ unseen, errors }) => unseen && name in errors);
  useLayoutEffect(() => {
    // Effects run in the order of the screen, so the first field to get here is the highest.
    if (!wanted || !form.getState().unseen) return;
    form.apply((state) => ({ ...state, unseen: false }));
    reveal();
  });
}
