import type { ClubPage } from '@poker/contract';
import { formatPrice, t } from '@poker/words';
import { dateInRoom } from '@poker/words/display';
import type { VNode } from 'preact';
import { SeatRequest } from './seat-request';

const LISTED_AT_FIRST = 4;

interface Props {
  code: string;
  page: ClubPage;
}

export function Schedule({ code, page }: Props): VNode {
  const listings = page.schedule.map((tournament) => (
    <Listing key={tournament.key} code={code} page={page} tournament={tournament} />
  ));
  return (
    <section>
      <h2 class="label">{t('Schedule')}</h2>
      {listings.length === 0 && <p class="muted">{t('Nothing is scheduled yet.')}</p>}
      {listings.slice(0, LISTED_AT_FIRST)}
      {listings.length > LISTED_AT_FIRST && (
        <details class="rest">
          <summary class="accent">{t('Show the rest')}</summary>
          {listings.slice(LISTED_AT_FIRST)}
        </details>
      )}
    </section>
  );
}

function Listing({ code, page, tournament }: Props & { tournament: ClubPage['schedule'][number] }): VNode {
  const { name, startsAtMs, venue, buyIn, currency, seatsLeft, isCancelled, description } = tournament;
  const facts = [
    tournament.game,
    buyIn !== null && formatPrice(buyIn, currency),
    tournament.takesRequests &&
      t('{seatsLeft, plural, =0 {Full} one {# seat left} other {# seats left}}', { seatsLeft }),
  ];
  return (
    <article>
      <h3>
        {name} {isCancelled && <span class="bad">{t('Cancelled')}</span>}
      </h3>
      <p class="accent">{[dateInRoom(startsAtMs, page), venue].filter(Boolean).join(' · ')}</p>
      {!isCancelled && (
        <p class="muted">{[facts.filter(Boolean).join(' · '), description].filter(Boolean).join('\n')}</p>
      )}
      {!isCancelled && <SeatRequest code={code} page={page} tournament={tournament} />}
    </article>
  );
}
