export { bowProblems, type BowRecord } from './bow';
export { buildProblems, MAX_NOTES_LENGTH, type BuildRecord } from './build';
export { MAX_NAME_LENGTH } from './named';
export {
  ownPartProblems,
  ownShaftProblems,
  type OwnPartRecord,
  type OwnShaftRecord,
} from './own-equipment';
export { schemaProblems } from './problems';
export { newestFirst, newStamps, touched } from './stamps';
