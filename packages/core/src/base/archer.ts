import type { Bow, Hand, Release } from './types';

export const handOf = (bow: Pick<Bow, 'hand'>): Hand => bow.hand ?? 'right';

export const releaseOf = (bow: Pick<Bow, 'type' | 'release'>): Release =>
  bow.release ?? (bow.type === 'compound' ? 'aid' : 'fingers');
