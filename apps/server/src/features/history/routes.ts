import type { Feature } from '../../feature';
import { exportCashUp, exportResults, exportStandings } from './exports';
import { importHistory, listImports, previewImport } from './imports';
import { deletePastResult, loadPastResult, savePastResult } from './past-results';
import { takeBackUnfinished, undoImport } from './undo';

export const historyFeature: Feature = async ({ db, longWork }) => {
  await takeBackUnfinished(db);
  return {
    handlers: {
      'POST /clubs/:clubId/import-preview': ({ clubId, body, locale }) => previewImport(longWork, clubId, body, locale),
      'POST /clubs/:clubId/imports': ({ clubId, body, locale }) =>
        longWork.write(
          clubId,
          (step) => importHistory(step, clubId, body, locale),
          () => takeBackUnfinished(db),
        ),
      'GET /clubs/:clubId/imports': ({ clubId }) => listImports(db, clubId),
      'DELETE /clubs/:clubId/imports/:importId': ({ clubId, importId, locale }) =>
        longWork.between(() => undoImport(db, clubId, importId, locale)),
      'PUT /clubs/:clubId/past-results/:tournamentId': ({ clubId, tournamentId, body }) =>
        savePastResult(db, clubId, tournamentId, body),
      'GET /clubs/:clubId/past-results/:tournamentId': ({ clubId, tournamentId }) =>
        loadPastResult(db, clubId, tournamentId),
      'DELETE /clubs/:clubId/past-results/:tournamentId': ({ clubId, tournamentId }) =>
        deletePastResult(db, clubId, tournamentId),
      'GET /tournaments/:tournamentId/cash-up-export': ({ tournamentId, member, locale }) =>
        exportCashUp(db, member.clubId, tournamentId, locale),
      'GET /clubs/:clubId/results-export': ({ clubId, locale }) => exportResults(longWork, clubId, locale),
      'GET /leagues/:leagueId/standings-export': ({ leagueId, member, locale }) =>
        exportStandings(db, leagueId, member, locale),
    },
  };
};
