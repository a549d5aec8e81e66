import { useEffect, useLayoutEffect, useRef } from 'react';
import { useTables, type Change } from '@/db/store';
import { saveOrToast } from './save-or-toast';
import { toastError } from '@/ui/toast';
import type { Form } from './form';
import { followed, goodValues, isSame } from './live';
import type { Rules } from './state';
import { useForm } from './use-form';

const SAVE_DELAY_MS = 300;

interface Options<T> extends Rules<T> {
  /** Reads the values from the database's copy, without a hook: a save renders nothing. */
  read: () => T;
  changeFor: (values: T) => Change;
}

/**
 * A form with no Save button. Its good fields are stored as soon as the archer pauses or leaves,
 * and what another screen stores replaces them.
 */
export function useLiveForm<T extends object>({ read, changeFor, ...rules }: Options<T>): Form<T> {
  const form = useForm({ initial: read, ...rules });
  const latest = useRef({ read, changeFor });
  useLayoutEffect(() => {
    latest.current = { read, changeFor };
  });

  useEffect(() => {
    let stored = form.getState().initial;
    // Writes that the store has yet to show, oldest first.
    let sent: T[] = [];

    function follow(): void {
      const now = latest.current.read();
      if (isSame(stored, now)) return;
      stored = now;
      const echo = sent.findIndex((values) => isSame(values, now));
      sent = echo < 0 ? [] : sent.slice(echo + 1);
      if (sent.length === 0) form.apply((state) => followed(state, now));
    }

    async function save(): Promise<void> {
      const good = goodValues(form.getState());
      if (isSame(good, form.getState().initial)) return;
      sent.push(good);
      form.apply((state) => ({ ...state, initial: good }));
      if (await saveOrToast([latest.current.changeFor(good)])) return;
      sent = sent.filter((values) => values !== good);
      form.apply((state) => ({ ...state, initial: stored }));
    }

    follow();
    const stopFollowing = useTables.subscribe(follow);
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
      stopFollowing();
      clearTimeout(timer);
      void save();
      const [problem] = form.getState().problems;
      if (problem) toastError(`Not saved. ${problem.message}`);
    };
  }, [form]);

  return form;
}
