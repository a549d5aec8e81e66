import { useEffect, useRef } from 'react';
import type { Change } from '@/db/store';
import { saveOrToast } from '@/forms/save-or-toast';
import { useLatest } from '../use-latest';
import { useForm, type Form, type Validate } from './use-form';

const SAVE_DELAY_MS = 300;

const keyOf = (values: object): string => JSON.stringify(values, Object.keys(values).sort());

/**
 * A form with no Save button, over a flat record: good values are stored as soon as the archer
 * pauses or leaves, and a change stored by another screen replaces them.
 */
export function useLiveForm<T extends object>(
  stored: T,
  validate: Validate<T>,
  changeFor: (values: T) => Change,
): Form<T> {
  const form = useForm(stored, validate);
  const storedKey = keyOf(stored);
  // What the store holds or is about to, latest last.
  const known = useRef([storedKey]);

  const follow = useLatest(() => form.reset(stored));
  useEffect(() => {
    const index = known.current.indexOf(storedKey);
    known.current = index < 0 ? [storedKey] : known.current.slice(index);
    if (index < 0) follow();
  }, [storedKey, follow]);

  const save = useLatest(async () => {
    const key = keyOf(form.values);
    if (form.problems.length > 0 || key === known.current.at(-1)) return;
    known.current.push(key);
    if (!(await saveOrToast([changeFor(form.values)]))) known.current.pop();
  });
  useEffect(() => {
    const timer = setTimeout(save, SAVE_DELAY_MS);
    return () => clearTimeout(timer);
  }, [form.values, save]);
  useEffect(() => save, [save]);

  return form;
}
