// Built-in advice, and the checks on what a model writes.
export { analyzeRequest, builtInAdvice } from '../words/advice/build-advice';
export {
  takesComments,
  withShowableComment,
  withShowableComments,
} from '../words/advice/comment-filter';
export { isUnfitToShoot } from '../words/advice/next-steps';
export { catalogueNames, partsList, pointName } from '../words/advice/parts-list';
export { builtInRecommendation, reasonFor, recommendedCard } from '../words/advice/recommendation';
export { adviceHolds, adviceToday } from '../words/advice/saved';
export {
  ADVICE_SOURCES,
  BUILD_ADVICE_KINDS,
  CONFIDENCES,
  LOOKUP_SUBJECTS,
  MOST_LOOKUP_MATCHES,
  type AdviceStep,
  type BuildAdvice,
  type BuildAdviceKind,
  type BuildAdviceRequest,
  type Confidence,
  type Found,
  type FoundArrow,
  type FoundBow,
  type LookupAnswer,
  type LookupRequest,
  type LookupSubject,
  type Recommendation,
  type RecommendedCard,
  type RecommendRequest,
  type ShaftSize,
} from '../words/advice/types';
