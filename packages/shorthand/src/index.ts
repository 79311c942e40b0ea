export type { Proposal, Reading } from './entries';
export { proposalsOf } from './proposals';
export { MAX_LINE_LENGTH, readLine } from './read-line';
export { remarksIn } from './remarks';
export { vocabularyOf, type Vocabulary } from './vocabulary/vocabulary';
