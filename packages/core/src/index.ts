export { calculate, type Results } from './calculate';
export * from './flight';

export * from './types';
export * from './units';
export * from './input/fields';
export * from './input/json';
export * from './input/parse';
export * from './input/shaft';
export * from './input/shape';
export * from './input/shapes';
export * from './input/validate';

export * from './analysis/analyze';
export { aimOf, type BuildAim } from './analysis/bands';
export { FINDING_LABELS, STATUS_LABELS, type FindingCode, type Status } from './analysis/findings';
export * from './arrow/bare-shaft';
export * from './arrow/change';
export * from './edits/bow';
export * from './edits/build';
export * from './edits/shaft';
export * from './edits/typical';
export * from './arrow/fit';
export {
  isClearanceConfirmed,
  isHandClearanceConfirmed,
  isHeadNearHand,
  isShortShaft,
  shortestSuggestedShaftIn,
} from './arrow/safety';
export { partsWeightGr, totalWeightGr } from './arrow/weight';
export { questionReadings, type QuestionedReading } from './speed/questioned';
export { peakWeightLb, ratedFps } from './speed/estimate';
export {
  arrowSpeed,
  ESTIMATE_MARGIN_FPS,
  FITTED_MARGIN_FPS,
  bowSettings,
  isCurrentReading,
} from './speed/speed';

export { centreCutOf } from './spine/consensus';
export { aluminiumSize, deflectionOf, materialOf } from './spine/shaft';
export { woodPounds } from './spine/wood';

export * from './catalogue/bows';
export type { Match } from './catalogue/match';
export * from './catalogue/parts';
export * from './catalogue/shafts';
export * from './catalogue/size-code';

export * from './search/complete';
export * from './search/fixes';
export * from './search/recommend';
export { CARD_PROBLEM_LABELS, cardProblems, type CardProblem } from './search/rules';

export * from './explain/explanation';
export * from './explain/search';
export * from './explain/findings';
export { scoreLines, type ScoreLine } from './explain/score';
export * from './explain/spine-words';
export { SPINE_FIELD_HELP, spineVotes, type MakerVote } from './explain/spine';
export { questionedText } from './explain/speed';
export * from './explain/tiles';
export {
  aimName,
  DISCIPLINE_LABELS,
  formatRounded,
  GAME_NAMES,
  GOAL_NAMES,
  spineRangeText,
} from './explain/words';
export * from './advice';
