import type { Club, Tournament } from '@poker/contract';
import type { Chip } from '@poker/rules';
import { t } from '@poker/words';
import { router, useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';
import { api, LoadedScreen, useApiQuery, useIdFor } from '../../data';
import { goBack, nextWeekOf, showToast } from '../../ui';
import { TournamentForm } from './tournament-form';
import { firstValues, valuesOf } from './values';

export function NewTournamentScreen(): ReactNode {
  const { clubId, copy, leagueId } = useLocalSearchParams<{ clubId: string; copy?: string; leagueId?: string }>();
  const club = useApiQuery('GET /clubs/:clubId', { clubId });
  const model = useApiQuery('GET /tournaments/:tournamentId', { tournamentId: copy ?? '' }, { enabled: Boolean(copy) });
  // The form keeps what it opens with, so it waits for these.
  const chips = useApiQuery('GET /clubs/:clubId/chip-set', { clubId });
  const invitees = useApiQuery(
    'GET /tournaments/:tournamentId/invitees',
    { tournamentId: copy ?? '' },
    { enabled: Boolean(copy) },
  );
  const isWaiting = chips.isLoading || invitees.isLoading;
  // A final's added money is its league's kitty, which is paid once.
  const plan = model.data && invitees.data?.leagueId ? { ...model.data, addedMoney: 0 } : model.data;
  const query = copy && !model.data ? { ...model, data: undefined } : isWaiting ? { ...club, data: undefined } : club;
  return (
    <LoadedScreen title={t('New tournament')} query={query}>
      {(loaded) => (
        <NewTournament club={loaded} model={plan} leagueId={leagueId} chipSet={chips.data?.chipSet ?? null} />
      )}
    </LoadedScreen>
  );
}

interface NewProps {
  club: Club;
  model: Tournament | undefined;
  leagueId: string | undefined;
  chipSet: Chip[] | null;
}

function NewTournament({ club, model, leagueId, chipSet }: NewProps): ReactNode {
  const idFor = useIdFor();
  return (
    <TournamentForm
      isNew
      club={{ ...club, currency: model?.currency ?? club.currency }}
      initial={
        model
          ? valuesOf({
              ...model,
              startsAt: nextWeekOf(model.startsAt),
              payoutTable: club.payoutTable ?? model.payoutTable ?? null,
            })
          : {
              ...firstValues(club.currency),
              leagueId: leagueId ?? null,
              chipSet,
              payoutTable: club.payoutTable ?? null,
            }
      }
      save={async (request) => {
        const { id } = await api('POST /clubs/:clubId/tournaments', {
          clubId: club.id,
          body: { ...request, id: idFor(request) },
        });
        if (request.weeks === 1) return () => router.replace(`/tournaments/${id}`);
        showToast(
          t('{count, plural, one {# tournament} other {# tournaments}} scheduled', { count: request.weeks ?? 1 }),
        );
        return () => goBack(`/clubs/${club.id}`);
      }}
    />
  );
}
