export { createChecker, type CheckerFiles, type RuleFileSummary } from './checker';
export { isError, schemaRole, UnusableFile, type Finding, type NamedFile } from './finding';
