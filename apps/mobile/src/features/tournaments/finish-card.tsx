import type { Entry, MyNight, Tournament } from '@poker/contract';
import { formatMoney, formatPlace, formatSigned, prizesInKind, t } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Felt, Row, Text } from '../../ui';
import { useIsClosed } from '../clock';
import { trendBadge } from '../leagues';
import type { Figure } from '../sharing';

interface Finish {
  place: string;
  field: string;
  figures: (Figure & { move?: ReturnType<typeof trendBadge> })[];
}

/** A player's result in words, for the card and for the picture of it. */
export function finishOf(tournament: Tournament, entry: Entry, league: MyNight['league'] | undefined): Finish {
  const { currency, playerCount } = tournament;
  const { winnings, bounties, tieSize } = entry;
  const place = entry.place ?? 0;
  const remarks = [
    t('of {fieldSize}', { fieldSize: playerCount }),
    tieSize > 1 && t('tied'),
    place < (league?.bestBefore ?? 0) && t('best this season'),
    ...prizesInKind(tournament, entry),
  ];
  const figures: Finish['figures'] = [];
  if (winnings > 0) figures.push({ value: formatMoney(winnings, currency), label: t('prize'), tone: 'good' });
  if (bounties > 0) figures.push({ value: formatMoney(bounties, currency), label: t('bounties'), tone: 'good' });
  if (league) figures.push({ value: formatSigned(league.points), label: t('points'), tone: 'accent' });
  if (league?.rank) {
    const move = league.trend === 0 ? undefined : trendBadge(league.trend);
    figures.push({ value: formatPlace(league.rank), label: t('in the league'), tone: 'text', move });
  }
  return { place: formatPlace(place), field: remarks.filter(Boolean).join(' · '), figures };
}

export function FinishCard({ tournament, finish }: { tournament: Tournament; finish: Finish }): ReactNode {
  const isClosed = useIsClosed(tournament.entriesCloseAtMs);
  const caveat = isClosed
    ? tournament.status !== 'finished' &&
      tournament.leagueId &&
      t('The league’s table can still move until the finish.')
    : t('Entries are still open, so your place can change.');
  return (
    <Felt style={{ alignItems: 'center', paddingVertical: 24, gap: 2 }}>
      <Text variant="label" tone="muted">
        {t('You finished')}
      </Text>
      <Text variant="clock" maxFontSizeMultiplier={1.2} style={{ fontSize: 72 }}>
        {finish.place}
      </Text>
      <Text tone="muted" style={{ textAlign: 'center' }}>
        {finish.field}
      </Text>
      {finish.figures.length > 0 && (
        <Row style={{ alignSelf: 'stretch', flexWrap: 'wrap', justifyContent: 'space-evenly', marginTop: 16 }}>
          {finish.figures.map(({ value, label, tone, move }) => (
            <View key={label} role="group" aria-label={label} style={{ alignItems: 'center' }}>
              <Text variant="figure" tone={tone}>
                {value}
                {move && <Text variant="strong" tone={move.tone}>{` ${move.label}`}</Text>}
              </Text>
              <Text variant="caption" tone="muted">
                {label}
              </Text>
            </View>
          ))}
        </Row>
      )}
      {caveat && (
        <Text variant="caption" tone="muted" style={{ marginTop: 12, textAlign: 'center' }}>
          {caveat}
        </Text>
      )}
    </Felt>
  );
}
