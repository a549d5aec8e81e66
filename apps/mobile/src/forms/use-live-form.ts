import { useEffect, useLayoutEffect, useRef } from 'react';
import type { Change } from '@/db/store';
import { saveOrToast } from './save-or-toast';
import { toastError } from '@/ui/toast';
import type { Form } from './form';
import { followed, goodValues, isSame } from './live';
import type { Rules } from './state';
import { useForm } from './use-form';

const SAVE_DELAY_MS = 300;

interface Options<T> extends Rules<T> {
  stored: T;
  changeFor: (values: T) => Change;
}

/**
 * A form with no Save button. Its good fields are stored as soon as the archer pauses or leaves,
 * and what another screen stores replaces them.
 */
export function useLiveForm<T extends object>({
  stored,
  changeFor,
  ...rules
}: Options<T>): Form<T> {
  const form = useForm({ initial: stored, ...rules });
  const latest = useRef({ stored, changeFor });
  // Writes that the store has yet to show, oldest first.
  const sent = useRef<T[]>([]);

  useLayoutEffect(() => {
    const isNews = !isSame(latest.current.stored, stored);
    latest.current = { stored, changeFor };
    if (!isNews) return;
    const echo = sent.current.findIndex((values) => isSame(values, stored));
    sent.current = echo < 0 ? [] : sent.current.slice(echo + 1);
    if (sent.current.length === 0) form.apply((state) => followed(state, stored));
  });

  useEffect(() => {
    async function save(): Promise<void> {
      const good = goodValues(form.getState());
      if (isSame(good, form.getState().initial)) return;
      sent.current.push(good);
      form.apply((state) => ({ ...state, initial: good }));
      if (await saveOrToast([latest.current.changeFor(good)])) return;
      sent.current = sent.current.filter((values) => values !== good);
      form.apply((state) => ({ ...state, initial: latest.current.stored }));
    }

    let timer: ReturnType<typeof setTimeout> | undefined;
    let seen = form.getState().values;
    const stop = form.subscribe(() => {
      if (form.getState().values === seen) return;
      seen = form.getState().values;
      clearTimeout(timer);
      timer = setTimeout(save, SAVE_DELAY_MS);
    });
    return () => {
      stop();
      clearTimeout(timer);
      void save();
      const [problem] = form.getState().problems;
      if (problem) toastError(`Not saved. ${problem.message}`);
    };
  }, [form]);

  return form;
}
