import { useSyncExternalStore } from 'react';

interface Props<State> {
  of: { getState(): State; subscribe(listener: () => void): () => void };
  select: (state: State) => string;
}

/** Goes inside a Text, whose words then change with nothing else rendered. */
export function LiveText<State>({ of, select }: Props<State>): string {
  return useSyncExternalStore(of.subscribe, () => select(of.getState()));
}
