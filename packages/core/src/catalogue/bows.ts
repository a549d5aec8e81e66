import rows from '../data/bows.json';
import type { BowType } from '../base/types';
import { lazy, matcher, type Match } from './match';

export interface BowModel {
  name: string;
  type: BowType;
  iboFps: number;
  /** The least and most that it is sold in. */
  drawWeightLb: [number, number];
  drawLengthIn: [number, number];
  letOffPct?: number;
}

const findBows = lazy(() => {
  const bows = rows.map(({ maker, model, type, iboFps, drawWeightLb, drawLengthIn, letOffPct }) => {
    const name = `${maker} ${model}`;
    return { name, type, iboFps, drawWeightLb, drawLengthIn, letOffPct } as BowModel;
  });
  return matcher(bows, (bow) => bow.name);
});

export function searchBows(query: string): Match<BowModel>[] {
  return findBows()(query);
}
