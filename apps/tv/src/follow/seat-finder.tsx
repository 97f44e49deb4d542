import type { NamedSeat } from '@poker/rules';
import { formatSeat, t } from '@poker/words';
import type { VNode } from 'preact';
import { useState } from 'preact/hooks';
import { keepVisitorName, visitorName } from '../data/visitor-name';
import { Lines } from '../ui/lines';

const MOST_SHOWN = 10;

const plain = (name: string): string => name.normalize('NFD').replace(/\p{M}/gu, '').trim().toLowerCase();

/** The name is kept, so that a guest who comes back to the page sees where they have been moved. */
export function SeatFinder({ seats }: { seats: NamedSeat[] }): VNode {
  const [typed, setTyped] = useState(visitorName());
  const found = seats.filter(({ name }) => plain(name).includes(plain(typed)));
  const shown = plain(typed) || found.length <= MOST_SHOWN ? found.slice(0, MOST_SHOWN) : [];
  function type(name: string): void {
    keepVisitorName(name);
    setTyped(name);
  }
  return (
    <section class="finder">
      <label>
        <span class="label">{t('Find your seat')}</span>
        <input
          type="search"
          placeholder={t('Your name')}
          value={typed}
          onInput={({ currentTarget }) => type(currentTarget.value)}
        />
      </label>
      <Lines lines={shown.map((seat) => ({ label: seat.name, value: formatSeat(seat) }))} />
      {found.length === 0 && <p class="muted">{t('Nobody of that name has a seat.')}</p>}
    </section>
  );
}
