import type { ImportPreview } from '@poker/contract';
import { plural, sum } from '@poker/rules';
import { formatDecimal, formatPlace } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { Button, Card, Chip, Chips, formatDay, List, ListItem, Section, Text } from '../../ui';
import type { Choices } from './request';
import type { Previewed } from './use-preview';

interface Props extends Previewed {
  choices: Choices;
  onChoose: (choices: Partial<Choices>) => void;
}

const ROWS_AT_ONCE = 12;

/** What becomes of a file's points: whether its totals count the league's nights, and whose points stand. */
export function PointsReview({ request, preview, choices, onChoose }: Props): ReactNode {
  const { compared, differing, examples, areKept } = preview.points;
  const totals = request.totals.length > 0 ? request.totals : request.standings;
  const hasPoints =
    totals.length > 0 || request.nights.some(({ results }) => results.some(({ points }) => points !== null));
  const asksOfTotals =
    preview.totalsAre !== null && (totals.length > 0 || preview.totalsAre !== 'opening' || choices.totalsAre);
  if (!hasPoints && !asksOfTotals) return null;
  if (!request.leagueId) return <Text tone="muted">The file has points. Choose the league that they are for.</Text>;

  const totalsAre = choices.totalsAre ?? preview.totalsAre;
  const keepsPoints = choices.keepsPoints ?? areKept;
  const lines = examples.map(({ name, night, sheet, league }) => {
    const startsAt = night === null ? undefined : request.nights[night]?.startsAt;
    const [theirs, ours] = [sheet, league].map(formatDecimal);
    return startsAt
      ? `${name} on ${formatDay(startsAt)}: ${theirs} in the sheet, ${ours} by the rule`
      : `${name} in all: ${theirs} in the sheet, ${ours} in the league`;
  });

  return (
    <Section title="Points">
      <Card>
        {asksOfTotals && (
          <Chips
            label={
              totals.length > 0
                ? `The file has ${plural(totals.length, 'total')}, of ${formatDecimal(sum(totals.map(({ points }) => points)))} points in all. What are they?`
                : 'The league has opening totals. What are they?'
            }
          >
            <Chip
              label="From before the league’s nights"
              isChosen={totalsAre === 'opening'}
              onPress={() => onChoose({ totalsAre: 'opening' })}
            />
            <Chip
              label="The league’s table so far"
              isChosen={totalsAre === 'table'}
              onPress={() => onChoose({ totalsAre: 'table' })}
            />
          </Chips>
        )}
        {compared > 0 && differing === 0 && <Text tone="good">The sheet’s points agree with the league’s.</Text>}
        {differing > 0 && (
          <>
            <Text>{`The sheet and the league differ in ${differing} of ${plural(compared, 'score')}.`}</Text>
            <Text variant="caption" tone="muted">
              {lines.join('\n')}
            </Text>
          </>
        )}
        {(differing > 0 || areKept) && (
          <Chips label="Score by">
            <Chip label="The league’s rule" isChosen={!keepsPoints} onPress={() => onChoose({ keepsPoints: false })} />
            <Chip label="The sheet’s points" isChosen={keepsPoints} onPress={() => onChoose({ keepsPoints: true })} />
          </Chips>
        )}
        {!asksOfTotals && compared === 0 && <Text tone="muted">No night of this import scores in that league.</Text>}
      </Card>
    </Section>
  );
}

/** The league's table before and after. */
export function TableReview({ table }: Pick<ImportPreview, 'table'>): ReactNode {
  const [listed, setListed] = useState(ROWS_AT_ONCE);
  const hasMoved = ({ before, after }: (typeof table)[number]): boolean =>
    before?.points !== after?.points || before?.rank !== after?.rank;
  if (table.length === 0) return null;

  return (
    <Section title={table.some(hasMoved) ? 'The table, before and after' : 'The table stays as it is'}>
      <List>
        {table.slice(0, listed).map(({ playerId, name, before, after }) => {
          const [was, is] = [before, after].map((row) => formatDecimal(row?.points ?? 0));
          return (
            <ListItem
              key={playerId}
              title={after ? `${after.rank}  ${name}` : name}
              detail={before && before.rank !== after?.rank ? `Was ${formatPlace(before.rank)}` : undefined}
              trailing={
                <Text variant="strong" tone={was === is ? 'muted' : 'accent'}>
                  {was === is ? is : `${was} → ${is}`}
                </Text>
              }
            />
          );
        })}
      </List>
      {table.length > listed && (
        <Button label={`Show more (${table.length - listed} left)`} onPress={() => setListed(4 * listed)} />
      )}
    </Section>
  );
}
