export type { Answers } from './file-questions';
export { FileReview } from './file-review';
export { FileSource } from './file-source';
export { saveCsv } from './save-csv';
