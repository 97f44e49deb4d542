import type { Feature } from '../../feature';
import { exportCashUp, exportResults, exportStandings } from './exports';
import { importHistory, listImports, previewImport } from './imports';
import { deletePastResult, loadPastResult, savePastResult } from './past-results';
import { undoImport } from './undo';

export const historyFeature: Feature = ({ db }) => ({
  handlers: {
    'POST /clubs/:clubId/import-preview': ({ clubId, body }) => previewImport(db, clubId, body),
    'POST /clubs/:clubId/imports': ({ clubId, body }) => importHistory(db, clubId, body),
    'GET /clubs/:clubId/imports': ({ clubId }) => listImports(db, clubId),
    'DELETE /clubs/:clubId/imports/:importId': ({ clubId, importId }) => undoImport(db, clubId, importId),
    'PUT /clubs/:clubId/past-results/:tournamentId': ({ clubId, tournamentId, body }) =>
      savePastResult(db, clubId, tournamentId, body),
    'GET /clubs/:clubId/past-results/:tournamentId': ({ clubId, tournamentId }) =>
      loadPastResult(db, clubId, tournamentId),
    'DELETE /clubs/:clubId/past-results/:tournamentId': ({ clubId, tournamentId }) =>
      deletePastResult(db, clubId, tournamentId),
    'GET /tournaments/:tournamentId/cash-up-export': ({ tournamentId, member }) =>
      exportCashUp(db, member.clubId, tournamentId),
    'GET /clubs/:clubId/results-export': ({ clubId }) => exportResults(db, clubId),
    'GET /leagues/:leagueId/standings-export': ({ leagueId, member }) => exportStandings(db, leagueId, member),
  },
});
