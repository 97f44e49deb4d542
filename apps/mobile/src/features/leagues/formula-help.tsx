import { type FormulaValues, formulaProblem, LEAGUE_LIMITS, scorer } from '@poker/rules';
import { formatDecimal, formatPlace } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Text } from '../../ui';

const EXAMPLE_NIGHT = { players: 20, buyIn: 20, spent: 20, pool: 400, knockouts: 0, tieSize: 1 };
const EXAMPLE_PLACES = [1, 2, 3, 10, 20];

export function FormulaExample({ formula, pointsTable }: { formula: string; pointsTable: number[] }): ReactNode {
  const scoring = { formula: formula.trim() || null, pointsTable, bestOf: null };
  const score = formula.length > LEAGUE_LIMITS.formula.max || formulaProblem(scoring) ? () => null : scorer(scoring);
  return (
    <View role="group" aria-label="Example" style={{ gap: 6 }}>
      <Text variant="caption" tone="muted">
        Points with {EXAMPLE_NIGHT.players} players and a buy-in of {EXAMPLE_NIGHT.buyIn}
      </Text>
      <View style={{ flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', columnGap: 8 }}>
        {EXAMPLE_PLACES.map((place) => {
          const points = score({ ...EXAMPLE_NIGHT, place });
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

const MEANINGS: Record<keyof FormulaValues, string> = {
  place: 'where the player finished',
  players: 'how many played',
  buyIn: 'the price of one entry',
  spent: 'what they paid, with rebuys',
  pool: 'the prize pool',
  knockouts: 'how many they knocked out',
  table: 'their points from the list above',
};

export function FormulaGlossary(): ReactNode {
  return (
    <View style={{ gap: 4 }}>
      {Object.entries(MEANINGS).map(([name, meaning]) => (
        <Text key={name} variant="caption" tone="muted">
          <Text variant="caption">{name}</Text> is {meaning}
        </Text>
      ))}
      <Text variant="caption" tone="muted">
        Combine them with + - * / ^, comparisons, if, min, max, round, floor, ceil, abs, sqrt, ln and log10.
      </Text>
    </View>
  );
}
