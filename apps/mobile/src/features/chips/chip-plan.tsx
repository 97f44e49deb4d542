import { type ChipSettings, colourUpsOf, levelNumber, shortagesOf, stackOf, unpayableLevels } from '@poker/rules';
import { colourName, formatChips, formatList, t, unbroken } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { ListItem, Notice, Text } from '../../ui';
import { TriangleAlert } from '../../ui/icons';
import { ChipDisc } from './chip-disc';

interface Props {
  settings: ChipSettings;
  startingChips: number;
  players: number;
}

/** What follows from a chip set: a stack chip by chip, when each chip goes, and what will not work. */
export function ChipPlan({ settings, startingChips, players }: Props): ReactNode {
  const { blindStructure, chipSet } = settings;
  const stack = stackOf(settings, startingChips, players);
  const shortages = stack ? shortagesOf(settings, stack, players) : [];
  const unpayable = unpayableLevels(settings);
  const colourUps = [...colourUpsOf(settings)];
  const warnings = [
    !stack && t('These chips cannot make a stack of {startingChips, number}.', { startingChips }),
    shortages.length > 0 &&
      t('For {players} players and their colour-ups, the case is short of {missing}.', {
        players,
        missing: formatList(
          shortages.map(({ value, missing }) => unbroken(`${formatChips(missing)} × ${formatChips(value)}`)),
        ),
      }),
    unpayable.length > 0 &&
      t('These chips cannot pay {count, plural, one {level} other {levels}} {levels}.', {
        count: unpayable.length,
        levels: formatList(unpayable.map(String)),
      }),
  ];

  function fateOf(value: number): string | undefined {
    const [index] = colourUps.find(([, { retired }]) => retired.includes(value)) ?? [];
    const level = index && levelNumber(blindStructure, index - 1);
    return level ? t('Coloured up after level {level}', { level }) : undefined;
  }

  return (
    <>
      {warnings.flatMap((warning) =>
        warning ? (
          <Notice key={warning} icon={TriangleAlert} tone="bad">
            {warning}
          </Notice>
        ) : (
          []
        ),
      )}
      <View>
        <Text variant="label" tone="muted">
          {t('A stack of {startingChips, number}, for {players} players', { startingChips, players })}
        </Text>
        {chipSet?.map(({ value, colour }) => (
          <ListItem
            key={value}
            leading={<ChipDisc colour={colour} />}
            title={`${formatChips(value)} · ${colourName(colour)}`}
            detail={fateOf(value)}
            trailing={
              <Text variant="heading" tone={stack?.has(value) ? 'text' : 'muted'}>
                {stack?.has(value) ? `× ${stack.get(value)}` : '–'}
              </Text>
            }
          />
        ))}
      </View>
    </>
  );
}
