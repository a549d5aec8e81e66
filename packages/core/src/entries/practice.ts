// Ends of arrows, and what they show of the sight, the archer's range and the tune.
export {
  ADJUSTMENTS,
  ARROW_KINDS,
  HANDS,
  RELEASES,
  TEARS,
  type Adjustment,
  type ArrowKind,
  type End,
  type Hand,
  type Hit,
  type Release,
  type SightMove,
  type Tear,
} from '../base/types';
export { MAX_END_ARROWS, MAX_ENDS } from '../input/fields';
export { validateEnd } from '../input/validate';
