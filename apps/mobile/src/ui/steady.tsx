import { dequal } from 'dequal';
import { memo, type ReactNode } from 'react';

interface Props<F> {
  /** Plain data: all that `children` shows. */
  figures: F;
  children: (figures: F) => ReactNode;
}

function Draw<F>({ figures, children }: Props<F>): ReactNode {
  return children(figures);
}

/** Draws again only when its figures differ: most edits move few of a result's printed numbers. */
export const Steady = memo(Draw, (a, b) => dequal(a.figures, b.figures)) as typeof Draw;
