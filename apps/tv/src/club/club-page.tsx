import '../ui/hand.css';
import './club.css';
import type { ClubPage as Page } from '@poker/contract';
import type { Board } from '@poker/rules';
import { formatChips, formatMoney, formatSigned, t } from '@poker/words';
import { dateInRoom, wordClock } from '@poker/words/display';
import type { VNode } from 'preact';
import { useEffect } from 'preact/hooks';
import { useGroup } from '../data/hub';
import { followLanguage, pageStart } from '../data/page';
import { api } from '../data/server';
import { useFeed } from '../data/use-feed';
import { useNow } from '../data/use-now';
import { Clock } from '../ui/clock';
import { Logo } from '../ui/logo';
import { Message } from '../ui/message';
import { useLook } from '../ui/use-look';
import { League } from './league';
import { LongLines } from './long-lines';
import { Poster } from './poster';
import { Schedule } from './schedule';

export function ClubPage({ code, isPoster }: { code: string; isPoster: boolean }): VNode {
  const feed = useFeed<Page>({
    first: pageStart<Page>().reply,
    fetch: () => api('GET /pages/:code', { code }),
    apply: (held, event) => (event.type === 'pageClocks' ? { ...held, live: event.live } : held),
  });
  const { reply: page, isStale } = feed;
  useGroup(page && `page:${code}`);
  useEffect(() => void (page && followLanguage(page.language)), [page?.language]);
  if (!page) return <Message feed={feed} />;
  return isPoster ? <Poster code={code} page={page} /> : <Sections code={code} page={page} isStale={isStale} />;
}

function Sections({ code, page, isStale }: { code: string; page: Page; isStale: boolean }): VNode {
  const { clubName, live, leagues, results, venues } = page;
  useLook('hand', clubName, page.colour);
  return (
    <main>
      <header>
        <Logo room={page} />
        <h1>{clubName}</h1>
      </header>
      {live.map((board, index) => (
        <LiveClock key={index} board={board} isStale={isStale} />
      ))}
      <Schedule code={code} page={page} />
      {leagues.map((league) => (
        <League key={league.name} league={league} />
      ))}
      {results.length > 0 && (
        <section>
          <h2 class="label">{t('Results')}</h2>
          {results.map((result, index) => (
            <Result key={result.startsAtMs + result.name} page={page} result={result} isOpen={index === 0} />
          ))}
        </section>
      )}
      {venues.length > 0 && (
        <section>
          <h2 class="label">{t('Venues')}</h2>
          {venues.map(({ name, address, description }) => (
            <article key={name}>
              <h3>{name}</h3>
              <p class="muted">{[address, description].filter(Boolean).join('\n')}</p>
            </article>
          ))}
        </section>
      )}
    </main>
  );
}

function LiveClock({ board, isStale }: { board: Board; isStale: boolean }): VNode {
  const { name, playersLeft, playerCount, prizePool, currency } = board;
  const facts = [
    playerCount > 0 && t('{playersLeft} of {playerCount} left', { playersLeft, playerCount }),
    prizePool > 0 && t('{amount} in the pool', { amount: formatMoney(prizePool, currency) }),
  ];
  return (
    <section class="felt">
      <h2 class="accent">{name}</h2>
      <Clock clock={wordClock(board, useNow(board), isStale)} />
      <p class="next">{facts.filter(Boolean).join(' · ')}</p>
    </section>
  );
}

function Result({ page, result, isOpen }: { page: Page; result: Page['results'][number]; isOpen: boolean }): VNode {
  const { name, startsAtMs, venue, playerCount, currency } = result;
  const players = t('{count, plural, one {# player} other {# players}}', { count: playerCount });
  const lines = result.lines.map(({ place, name, points, winnings }) => ({
    rank: formatChips(place),
    label: name ?? t('Anonymous'),
    value: [points && formatSigned(points), winnings && formatMoney(winnings, currency)].filter(Boolean).join(' · '),
  }));
  return (
    <details open={isOpen}>
      <summary>
        {name}
        <span class="muted">{[dateInRoom(startsAtMs, page), venue, players].filter(Boolean).join(' · ')}</span>
      </summary>
      <LongLines lines={lines} />
    </details>
  );
}
