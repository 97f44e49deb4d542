import { sum } from '@poker/rules';
import { formatDecimal, t } from '@poker/words';
import type { ReactNode } from 'react';
import { Card, Chip, Chips, formatDay, Section, Text } from '../../ui';
import type { Choices } from './request';
import type { Previewed } from './use-preview';

interface Props extends Previewed {
  choices: Choices;
  onChoose: (choices: Partial<Choices>) => void;
}

/** What becomes of a file's points: whether its totals count the league's nights, and whose points stand. */
export function PointsReview({ request, preview, choices, onChoose }: Props): ReactNode {
  const { compared, differing, examples, areKept } = preview.points;
  const totals = request.totals.length > 0 ? request.totals : request.standings;
  const hasPoints =
    totals.length > 0 || request.nights.some(({ results }) => results.some(({ points }) => points !== null));
  const asksOfTotals =
    preview.totalsAre !== null && (totals.length > 0 || preview.totalsAre !== 'opening' || choices.totalsAre);
  if (!hasPoints && !asksOfTotals) return null;
  if (!request.leagueId)
    return <Text tone="muted">{t('The file has points. Choose the league that they are for.')}</Text>;

  const totalsAre = choices.totalsAre ?? preview.totalsAre;
  const keepsPoints = choices.keepsPoints ?? areKept;
  const lines = examples.map(({ name, night, sheet, league }) => {
    const startsAt = night === null ? undefined : request.nights[night]?.startsAt;
    const [theirs, ours] = [formatDecimal(sheet), formatDecimal(league)];
    return startsAt
      ? t('{name} on {day}: {theirs} in the sheet, {ours} by the rule', {
          name,
          day: formatDay(startsAt),
          theirs,
          ours,
        })
      : t('{name} in all: {theirs} in the sheet, {ours} in the league', { name, theirs, ours });
  });

  return (
    <Section title={t('Points')}>
      <Card>
        {asksOfTotals && (
          <Chips
            label={
              totals.length > 0
                ? t(
                    'The file has {count, plural, one {# total} other {# totals}}, of {points} points in all. What are they?',
                    { count: totals.length, points: formatDecimal(sum(totals.map(({ points }) => points))) },
                  )
                : t('The league has opening totals. What are they?')
            }
          >
            <Chip
              label={t('From before the league’s nights')}
              isChosen={totalsAre === 'opening'}
              onPress={() => onChoose({ totalsAre: 'opening' })}
            />
            <Chip
              label={t('The league’s table so far')}
              isChosen={totalsAre === 'table'}
              onPress={() => onChoose({ totalsAre: 'table' })}
            />
          </Chips>
        )}
        {compared > 0 && differing === 0 && <Text tone="good">{t('The sheet’s points agree with the league’s.')}</Text>}
        {differing > 0 && (
          <>
            <Text>
              {t(
                'The sheet and the league differ in {differing} of {compared, plural, one {# score} other {# scores}}.',
                { differing, compared },
              )}
            </Text>
            <Text variant="caption" tone="muted">
              {lines.join('\n')}
            </Text>
          </>
        )}
        {(differing > 0 || areKept) && (
          <Chips label={t('Score by')}>
            <Chip
              label={t('The league’s rule')}
              isChosen={!keepsPoints}
              onPress={() => onChoose({ keepsPoints: false })}
            />
            <Chip
              label={t('The sheet’s points')}
              isChosen={keepsPoints}
              onPress={() => onChoose({ keepsPoints: true })}
            />
          </Chips>
        )}
        {!asksOfTotals && compared === 0 && (
          <Text tone="muted">{t('No night of this import scores in that league.')}</Text>
        )}
      </Card>
    </Section>
  );
}
