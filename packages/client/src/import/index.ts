export { FIELDS, type Field } from './headings';
export * from './lines';
export { openTables, type Encoding, type Source } from './open';
export * from './run';
export { IMPORT_LIMITS, type FileProblem, type ImportKind, type Pace } from './sheet';
export { withColumn, type Table } from './table';
export { pastImports, undoImport, type PastImport, type Undone } from './undo';
