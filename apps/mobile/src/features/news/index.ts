export { NewsTab } from './news-tab';
export { RulesTab } from './rules-tab';
export { WritingSheet } from './writing-sheet';
