export { deletePastResults, givePastResults, moveToLeague, storePastResults } from './past-results';
