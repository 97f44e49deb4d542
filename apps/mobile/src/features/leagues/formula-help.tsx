import { type FormulaValues, formulaProblem, LEAGUE_LIMITS, scorer } from '@poker/rules';
import { formatDecimal, formatPlace, t, tParts } from '@poker/words';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { Text } from '../../ui';

const EXAMPLE_NIGHT = { players: 20, buyIn: 20, spent: 20, pool: 400, knockouts: 0, rebuys: 0, addOns: 0, tieSize: 1 };
const EXAMPLE_PRIZES = [200, 120, 80];
const EXAMPLE_PLACES = [1, 2, 3, 10, 20];

export function FormulaExample({ formula, pointsTable }: { formula: string; pointsTable: number[] }): ReactNode {
  const scoring = { formula: formula.trim() || null, pointsTable, bestOf: null };
  const score = formula.length > LEAGUE_LIMITS.formula.max || formulaProblem(scoring) ? () => null : scorer(scoring);
  return (
    <View role="group" aria-label={t('Example')} style={{ gap: 6 }}>
      <Text variant="caption" tone="muted">
        {t('Points with {players} players and a buy-in of {buyIn}', {
          players: EXAMPLE_NIGHT.players,
          buyIn: EXAMPLE_NIGHT.buyIn,
        })}
      </Text>
      <View style={{ flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', columnGap: 8 }}>
        {EXAMPLE_PLACES.map((place) => {
          const prizes = { paidPlaces: EXAMPLE_PRIZES.length, winnings: EXAMPLE_PRIZES[place - 1] ?? 0 };
          const points = score({ ...EXAMPLE_NIGHT, ...prizes, place });
          return (
            <View key={place}>
              <Text variant="caption" tone="muted">
                {formatPlace(place)}
              </Text>
              <Text variant="strong">{points === null ? '–' : formatDecimal(points)}</Text>
            </View>
          );
        })}
      </View>
    </View>
  );
}

const name = (words: ReactNode): ReactElement => (
  <Text key="name" variant="caption">
    {words}
  </Text>
);

/** A formula's names are the same in every language. */
const meanings = (): Record<keyof FormulaValues, ReactNode> => ({
  place: tParts('<name>place</name> is where the player finished', { name }),
  players: tParts('<name>players</name> is how many played', { name }),
  buyIn: tParts('<name>buyIn</name> is the price of one entry', { name }),
  spent: tParts('<name>spent</name> is what they paid, with rebuys', { name }),
  pool: tParts('<name>pool</name> is the prize pool', { name }),
  knockouts: tParts('<name>knockouts</name> is how many they knocked out', { name }),
  rebuys: tParts('<name>rebuys</name> is how often they bought back in', { name }),
  addOns: tParts('<name>addOns</name> is how many add-ons they took', { name }),
  winnings: tParts('<name>winnings</name> is their prize', { name }),
  paidPlaces: tParts('<name>paidPlaces</name> is how many places were paid', { name }),
  table: tParts('<name>table</name> is their points from the list above', { name }),
});

export function FormulaGlossary(): ReactNode {
  return (
    <View style={{ gap: 4 }}>
      {Object.entries(meanings()).map(([key, meaning]) => (
        <Text key={key} variant="caption" tone="muted">
          {meaning}
        </Text>
      ))}
      <Text variant="caption" tone="muted">
        {t('Combine them with + - * / ^, comparisons, if, min, max, round, floor, ceil, abs, sqrt, ln and log10.')}
      </Text>
    </View>
  );
}
