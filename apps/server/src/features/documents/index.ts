export { changeDocument, type DocumentDraft, openDocument } from './change';
export { deleteDocument, deleteDocumentsOf } from './deletion';
export { moveToLeague, setPointsMultiplier } from './leagues';
export { loadLog, readLedger } from './ledgers';
export { deletePastResults, givePastResults, storePastResults } from './past-results';
export { refusedByRules } from './refusals';
export { tellResultsThatAreDue } from './tell-results';
