import { startTransition, useEffect, useState } from 'react';
import type { Form } from './form';
import type { Selector } from './use-form';

const TRAIL_MS = 50;
/** Longer than the gap between the digits of one number. */
const PAUSE_MS = 350;

/** For work too slow for every key or move of a drag: a few frames behind, or once the form rests. */
export type Pace = 'trailing' | 'settled';

/** Calls `catchUp` now, and at `pace` as the form changes, until what this returns is called. */
export function followAt<T>(pace: Pace, form: Form<T>, catchUp: () => void): () => void {
  let timer: ReturnType<typeof setTimeout> | undefined;
  function due(): void {
    timer = undefined;
    catchUp();
  }
  const stop = form.subscribe(() => {
    if (pace === 'trailing') return void (timer ??= setTimeout(due, TRAIL_MS));
    clearTimeout(timer);
    timer = setTimeout(due, PAUSE_MS);
  });
  catchUp();
  return () => {
    stop();
    clearTimeout(timer);
  };
}

/** What `select`, which must be stable, gives at `pace`. Settled work gives way to the next input. */
export function usePaced<T, S>(pace: Pace, form: Form<T>, select: Selector<T, S>): S {
  const [value, setValue] = useState(() => select(form.getState()));
  useEffect(() => {
    const catchUp = (): void => setValue(select(form.getState()));
    return followAt(pace, form, pace === 'settled' ? () => startTransition(catchUp) : catchUp);
  }, [pace, form, select]);
  return value;
}
