import { aimAt } from '../src/sight/aim';
import { sightIn } from '../src/sight/sight-in';
import { zeroedTrajectory } from '../src/sight/solve';
import { tapeMarks } from '../src/sight/tape';

/** The flight of an arrow whose speed is given, so that the solver is tested without a bow. */
export function solveFlight(arrow, sight, shot, fit) {
  const bow = sightIn(arrow, sight, fit);
  if (!bow) return { trajectory: [], pins: [], aimYd: null };
  return {
    trajectory: zeroedTrajectory(arrow, bow, shot),
    pins: bow.pins,
    aimYd: (shot && aimAt(bow, shot)?.aimYd) ?? null,
    tape: fit && tapeMarks(bow),
  };
}
