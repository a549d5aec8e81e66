import type { Build, Sight } from '../base/types';
import { standingOf } from './standing';
import { takenOn, type Equipment } from './taken-on';

/**
 * Ties marks, crawls and a group that name no setup to this one as it stands. Marks that name only some of
 * it keep that, and gain the rest if they hold today.
 */
export function stampSight<T extends Sight>(setup: Equipment & { build: Build; sight: T }): T {
  const { marks, markedWith, crawls, crawledWith, group } = setup.sight;
  const stamped = { ...setup.sight };
  if (
    marks?.length &&
    !markedWith?.bowType &&
    standingOf('marks', markedWith, setup).status === 'holds'
  ) {
    stamped.markedWith = { ...takenOn(setup), ...markedWith };
  }
  if (crawls?.length && !crawledWith) stamped.crawledWith = takenOn(setup);
  if (group && !group.takenOn) stamped.group = { ...group, takenOn: takenOn(setup) };
  return stamped;
}
