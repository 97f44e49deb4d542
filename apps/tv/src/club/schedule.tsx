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
  const games = page.schedule.map((game) => <Game key={game.key} code={code} page={page} game={game} />);
  return (
    <section>
      <h2 class="label">{t('Schedule')}</h2>
      {games.length === 0 && <p class="muted">{t('Nothing is scheduled yet.')}</p>}
      {games.slice(0, LISTED_AT_FIRST)}
      {games.length > LISTED_AT_FIRST && (
        <details class="rest">
          <summary class="accent">{t('Show the rest')}</summary>
          {games.slice(LISTED_AT_FIRST)}
        </details>
      )}
    </section>
  );
}

function Game({ code, page, game }: Props & { game: ClubPage['schedule'][number] }): VNode {
  const { name, startsAtMs, venue, buyIn, currency, seatsLeft, isCancelled, description } = game;
  const facts = [
    game.game,
    buyIn !== null && formatPrice(buyIn, currency),
    game.takesRequests && t('{seatsLeft, plural, =0 {Full} one {# seat left} other {# seats left}}', { seatsLeft }),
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
      {!isCancelled && <SeatRequest code={code} page={page} game={game} />}
    </article>
  );
}
