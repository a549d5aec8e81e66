import { useLayoutEffect } from 'react';
import type { Form } from './form';
import { useFormState } from './use-form';

/** Runs `reveal` when this field has stopped a save, even if it is mounted only then. */
export function useReveal<T>(form: Form<T>, name: string, reveal: () => void): void {
  const wanted = useFormState(form, ({ blocked }) => blocked?.name === name && !blocked.revealed);
  useLayoutEffect(() => {
    if (!wanted) return;
    form.apply((state) => ({ ...state, blocked: { name, revealed: true } }));
    reveal();
  });
}
