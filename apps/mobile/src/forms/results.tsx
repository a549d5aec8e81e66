import { startTransition, useEffect, useState, useSyncExternalStore, type ReactNode } from 'react';
import { Faded } from '@/ui/faded';
import type { Derived } from './derive';
import type { Form } from './form';
import { useFormState } from './use-form';

const TRAIL_MS = 50;
const PAUSE_MS = 180;

interface Props<T, R> {
  form: Form<T>;
  of: Derived<T, R>;
  /** For what is too slow to redraw all through a drag: a few frames behind, or once it rests. */
  pace?: 'trailing' | 'settled';
  children: (value: R) => ReactNode;
}

function AtOnce<T, R>({ form, of, children }: Props<T, R>): ReactNode {
  const value = useSyncExternalStore(form.subscribe, () => of(form.getState()).value);
  return value === undefined ? null : children(value);
}

function Later<T, R>({ form, of, pace, children }: Props<T, R>): ReactNode {
  const [value, setValue] = useState(() => of(form.getState()).value);
  useEffect(() => {
    const catchUp = (): void => setValue(of(form.getState()).value);
    let timer: ReturnType<typeof setTimeout> | undefined;
    const stop = form.subscribe(() => {
      if (pace === 'settled') {
        clearTimeout(timer);
        timer = setTimeout(() => startTransition(catchUp), PAUSE_MS);
      } else {
        timer ??= setTimeout(() => {
          timer = undefined;
          catchUp();
        }, TRAIL_MS);
      }
    });
    catchUp();
    return () => {
      stop();
      clearTimeout(timer);
    };
  }, [form, of, pace]);
  return value === undefined ? null : children(value);
}

function Fade<T, R>(props: Pick<Props<T, R>, 'form' | 'of'> & { children: ReactNode }): ReactNode {
  const { form, of, children } = props;
  const { shown, stale } = useFormState(form, (state) => {
    const { value, stale } = of(state);
    return { shown: value !== undefined, stale };
  });
  return shown && <Faded stale={stale}>{children}</Faded>;
}

/** Figures from the last good values. A half-typed number fades them, and does not redraw them. */
export function Results<T, R>(props: Props<T, R>): ReactNode {
  return (
    <Fade form={props.form} of={props.of}>
      {props.pace ? <Later {...props} /> : <AtOnce {...props} />}
    </Fade>
  );
}
