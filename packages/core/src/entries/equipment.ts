// The catalogue, an arrow’s own figures, and what an edit does to a bow or build.
export { missingParts } from '../arrow/bare-shaft';
export { changeParts, type Measurement } from '../evidence/change-parts';
export { materialOf } from '../arrow/material';
export {
  isClearanceConfirmed,
  isHandClearanceConfirmed,
  isHeadNearHand,
  isShortShaft,
  shortestSuggestedShaftIn,
} from '../arrow/safety';
export { aluminiumSize } from '../catalogue/aluminium';
export {
  PART_FIELDS,
  PART_KINDS,
  partOf,
  type Part,
  type PartFit,
  type PartKind,
} from '../catalogue/parts';
export {
  searchShafts,
  shaftById,
  shaftFields,
  shaftOf,
  type Shaft,
  type ShaftFields,
} from '../catalogue/shafts';
export { ownShaftOf, type PartFigures, type ShaftFigures } from '../catalogue/own';
export {
  otherRatingPoints,
  outsideRange,
  USUAL_RATING_POINT,
  type RatingPoint,
} from '../catalogue/rating';
export { searchParts, type PartRow } from '../catalogue/search-parts';
export { sizeCodeFields } from '../catalogue/size-code';
export {
  retypedReading,
  typeFigures,
  withBowType,
  withRating,
  altered,
  asAnotherBow,
  type TypeFigures,
} from '../edits/bow';
export { onAnotherBow, sightOnAnotherBow, typedOver, withChanges, withGame } from '../edits/build';
export { shaftFigures, withMaterial } from '../edits/shaft';
export {
  startingHead,
  TYPICAL_OD_IN,
  typicalParts,
  withBareShaft,
  withTypicalInsert,
  type TypicalParts,
} from '../edits/typical';
export { ALTERATIONS, type BowAlteration, type TakenOn } from '../base/types';
export { forSharing } from '../edits/share';
export { standingOf, type Standing } from '../evidence/standing';
export { stampBow, takenOn, withMeasuredDrag } from '../evidence/taken-on';
export { stampSight } from '../evidence/stamp-sight';
