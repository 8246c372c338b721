export { correctCell, leaveOut, reassignColumn, stepsOf, type Step } from './import/edit';
export { findTables, tablesIn, tablesInText, type FindOptions, type Found } from './import/findTables';
export type * from './import/found';
export { lookUp } from './import/lookUp';
export { questionsLeft } from './import/questions';
export { toTankTables, type StoreProblem } from './import/store';
export * from './levelFor';
export * from './model';
export * from './paper';
export {
  TABLE_LIMITS,
  type FileKind,
  type GaugeProblem,
  type ImportProblem,
  type TablePart,
} from './problems';
export * from './shore';
export * from './tableCsv';
export {
  capacityOf,
  percentFull,
  termsOf,
  trimOfDrafts,
  volumeAt,
  type Attitude,
  type List,
  type Trim,
} from './volume';
