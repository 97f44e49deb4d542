import type { ClubPage } from '@poker/contract';
import { formatChips, formatDecimal, seatNote, t, topQualify } from '@poker/words';
import type { LineView } from '@poker/words/display';
import type { VNode } from 'preact';
import { Lines } from '../ui/lines';
import { LongLines } from './long-lines';

type Table = ClubPage['leagues'][number];

const LINES_BELOW = 3;

export function League({ league: { name, lines, line, venues } }: { league: Table }): VNode {
  const views = viewsOf(lines, line?.rowsAbove);
  return (
    <section>
      <h2 class="label">{name}</h2>
      {line ? (
        <>
          <Lines lines={views.slice(0, line.rowsAbove)} />
          <p class="qualifying label accent">{topQualify(line.top)}</p>
          <LongLines lines={views.slice(line.rowsAbove)} atFirst={LINES_BELOW} />
        </>
      ) : (
        <LongLines lines={views} />
      )}
      {venues.map((venue) => (
        <details key={venue.name}>
          <summary>{t('Table at {venue}', { venue: venue.name })}</summary>
          <LongLines lines={viewsOf(venue.lines)} />
        </details>
      ))}
    </section>
  );
}

const viewsOf = (lines: Table['lines'], rowsAbove = 0): LineView[] =>
  lines.map(({ rank, name, move, points, isQualified }, index) => ({
    rank: formatChips(rank),
    label: [name ?? t('Anonymous'), seatNote(isQualified, index < rowsAbove)].filter(Boolean).join(' · '),
    move,
    value: formatDecimal(points),
  }));
