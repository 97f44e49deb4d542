import '../ui/hand.css';
import type { Display } from '@poker/contract';
import { t } from '@poker/words';
import { wordFollowing } from '@poker/words/display';
import type { VNode } from 'preact';
import { useDisplay } from '../data/use-display';
import { useNow } from '../data/use-now';
import { Clock } from '../ui/clock';
import { Figure } from '../ui/figure';
import { Lines } from '../ui/lines';
import { Logo } from '../ui/logo';
import { Message } from '../ui/message';
import { useLook } from '../ui/use-look';
import { SeatFinder } from './seat-finder';

/** A tournament on the phone of someone who has no account. */
export function FollowPage({ code }: { code: string }): VNode {
  const feed = useDisplay(code);
  return feed.reply ? <Following board={feed.reply} isStale={feed.isStale} /> : <Message feed={feed} />;
}

function Following({ board, isStale }: { board: Display; isStale: boolean }): VNode {
  const { room, seats } = board;
  const { status, clock, figures, strip, panels } = wordFollowing({ board, room, nowMs: useNow(board), isStale });
  useLook('hand', board.name, room.look.colour);
  return (
    <main>
      <header>
        <Logo room={room} />
        <div>
          <h1>{board.name}</h1>
          <p class="muted">{status}</p>
        </div>
      </header>
      {strip && (
        <section role="status" class={strip.isAlert ? 'bulletin urgent' : 'bulletin'}>
          {strip.label && <h2 class="label">{strip.label}</h2>}
          <p>{strip.text}</p>
        </section>
      )}
      {clock && (
        <section class="felt" aria-label={t('Clock')}>
          <Clock clock={clock} />
        </section>
      )}
      {seats.length > 0 && <SeatFinder seats={seats} />}
      {figures.length > 0 && (
        <section class="figures">
          {figures.map((figure) => (
            <Figure key={figure.label} {...figure} />
          ))}
        </section>
      )}
      {panels.map(({ title, lines }) => (
        <section key={title}>
          <h2 class="label">{title}</h2>
          <Lines lines={lines} />
        </section>
      ))}
    </main>
  );
}
