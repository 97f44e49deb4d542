import type { Difference, ImportPreview } from '@poker/contract';
import { sum } from '@poker/rules';
import { formatDecimal, formatList, formatMoney, formatPlace, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { Button, Chip, Chips, formatDay, List, ListItem, Pill, Section, StatTiles, Text, type Tone } from '../../ui';
import { type Choices, type ImportNight, keyOf } from './request';
import type { Previewed } from './use-preview';

type Verdict = ImportPreview['nights'][number];
type Decision = NonNullable<ImportNight['decision']>;

interface Props extends Previewed {
  decisions: Choices['decisions'];
  onDecide: (decisions: Choices['decisions']) => void;
}

const LISTED_AT_ONCE = 30;
const MOST_DIFFERENCES = 8;

/** In the order in which they need attention. */
const statuses = (): Record<Verdict['status'], { label: string; tone: Tone }> => ({
  unsure: { label: t('Same night?'), tone: 'accent' },
  changed: { label: t('Changed'), tone: 'info' },
  new: { label: t('New'), tone: 'good' },
  repeated: { label: t('Listed twice'), tone: 'muted' },
  known: { label: t('Known'), tone: 'muted' },
});

/** Each night of an import, marked as new, known or changed. */
export function NightReview({ request, preview, decisions, onDecide }: Props): ReactNode {
  const [listed, setListed] = useState(LISTED_AT_ONCE);
  const order = Object.keys(statuses());
  const urgency = ({ twice, status, decision }: Verdict): number =>
    twice ? -1 : order.indexOf(decision === null ? 'unsure' : status);
  const nights = preview.nights
    .map((verdict, at) => ({ verdict, night: request.nights[at] as ImportNight, at }))
    .sort((a, b) => urgency(a.verdict) - urgency(b.verdict));
  const count = (...counted: Verdict['status'][]): string =>
    String(preview.nights.filter(({ status }) => counted.includes(status)).length);
  if (nights.length === 0) return null;

  return (
    <Section title={t('Results')}>
      <StatTiles
        stats={
          preview.nights.every(({ status }) => status === 'new')
            ? { [t('Nights')]: count('new'), [t('Players')]: String(preview.names.length) }
            : {
                [t('New')]: count('new'),
                [t('Changed')]: count('changed', 'unsure'),
                [t('Known')]: count('known', 'repeated'),
              }
        }
      />
      <List>
        {nights.slice(0, listed).map(({ verdict, night, at }) => (
          <NightRow
            key={keyOf(night, at)}
            night={night}
            verdict={verdict}
            decision={decisions[keyOf(night, at)] ?? verdict.decision}
            onDecide={(decision) => onDecide({ ...decisions, [keyOf(night, at)]: decision })}
          />
        ))}
      </List>
      {nights.length > listed && (
        <Button
          label={t('Show more ({count} left)', { count: nights.length - listed })}
          onPress={() => setListed(listed + LISTED_AT_ONCE)}
        />
      )}
    </Section>
  );
}

interface RowProps {
  night: ImportNight;
  verdict: Verdict;
  decision: Decision | null;
  onDecide: (decision: Decision) => void;
}

function NightRow({ night, verdict, decision, onDecide }: RowProps): ReactNode {
  const { status, like, differences, twice } = verdict;
  const [isOpen, setOpen] = useState(false);
  const needsALook = status === 'unsure' || status === 'changed' || twice !== null || verdict.decision === null;
  const isLeftOut = status === 'new' && decision === 'keep';
  const startsAt = night.isDateGuessed && like ? like.startsAt : night.startsAt;
  const all = [...new Set(differences.map((difference) => describeDifference(difference, night.currency)))];
  const lines =
    all.length > MOST_DIFFERENCES
      ? [...all.slice(0, MOST_DIFFERENCES), t('And {count} more.', { count: all.length - MOST_DIFFERENCES })]
      : all;

  return (
    <>
      <ListItem
        title={`${night.name} · ${formatDay(startsAt)}`}
        detail={describe(night)}
        trailing={<Pill {...(isLeftOut ? { label: t('Left out'), tone: 'muted' } : statuses()[status])} />}
        onPress={needsALook ? undefined : () => setOpen(!isOpen)}
      />
      {(needsALook || isOpen || isLeftOut) && (
        <View style={{ gap: 10, paddingBottom: 14 }}>
          {twice && (
            <Text tone="bad">
              {t('{name} is in this night twice. Put the file right, or leave the night out.', { name: twice })}
            </Text>
          )}
          {lines.length > 0 && <Text variant="caption">{lines.join('\n')}</Text>}
          <Chips label={explain(verdict)}>
            {optionsFor(verdict).map(([option, label]) => (
              <Chip key={option} label={label} isChosen={option === decision} onPress={() => onDecide(option)} />
            ))}
          </Chips>
        </View>
      )}
    </>
  );
}

function explain({ status, like }: Verdict): string {
  if (status === 'repeated') return t('Another night of this import says much the same.');
  if (!like) return t('The club has nothing like it.');
  const [name, day] = [like.name, formatDay(like.startsAt)];
  if (!like.isFinished)
    return t('{name} was begun in the app on {day}, and never finished. If this is that night, finish it there.', {
      name,
      day,
    });
  if (like.hasLog) return t('{name} was run in the app on {day}. Only its log can correct it.', { name, day });
  return like.isHandMade
    ? t('{name} on {day} was entered or corrected by hand.', { name, day })
    : t('The club has a night on {day}, called {name}.', { day, name });
}

function optionsFor({ status, like }: Verdict): [Decision, string][] {
  const another: [Decision, string] = ['add', t('Another night')];
  if (status === 'new')
    return [
      ['add', t('Add it')],
      ['keep', t('Leave it out')],
    ];
  if (status === 'known' || !like || like.hasLog) return [['keep', t('Same night')], another];
  return [['update', t('Update it')], ['keep', t('Keep the club’s')], another];
}

function describeDifference({ name, field, before, after }: Difference, currency: string): string {
  const change = (format: (value: number) => string): string => `${format(before ?? 0)} → ${format(after ?? 0)}`;
  const money = (amount: number): string => formatMoney(amount, currency);
  switch (field) {
    case 'place':
      if (before === null) return t('{name} is added, {place}', { name, place: formatPlace(after ?? 0) });
      return after === null
        ? t('{name} is taken out, from {place}', { name, place: formatPlace(before) })
        : `${name}: ${change(formatPlace)}`;
    case 'buyIn':
      return t('Buy-in: {change}', { change: change(money) });
    case 'winnings':
      return t('{name}’s prize: {change}', { name, change: change(money) });
    case 'bounties':
      return t('{name}’s bounties: {change}', { name, change: change(money) });
    case 'spent':
      return t('{name} spent: {change}', { name, change: change(money) });
    case 'knockouts':
      return t('{name}’s knockouts: {change}', { name, change: change(String) });
    case 'points':
      if (before === null) return t('It takes the sheet’s points.');
      if (after === null) return t('It goes back to the league’s rule.');
      return t('{name}’s points: {change}', { name, change: change(formatDecimal) });
  }
}

/** The figures to compare with the sheet, and any gap between money in and money out. */
function describe({ results, buyIn, currency }: ImportNight): string {
  const prizes = sum(results.map(({ winnings }) => winnings));
  const taken = sum(results.map(({ spent, rebuys }) => spent ?? buyIn * (1 + rebuys)));
  const gap = prizes + sum(results.map(({ bounties }) => bounties)) - taken;
  const winners = results.filter(({ place }) => place === 1).map(({ name }) => name);
  const amount = formatMoney(Math.abs(gap), currency);
  const facts = [
    t('{count, plural, one {# player} other {# players}}', { count: results.length }),
    winners.length > 0 && t('won by {names}', { names: formatList(winners) }),
    t('{amount} in prizes', { amount: formatMoney(prizes, currency) }),
    taken > 0 && t('{amount} taken', { amount: formatMoney(taken, currency) }),
    taken > 0 &&
      gap !== 0 &&
      (gap > 0 ? t('{amount} more paid than taken', { amount }) : t('{amount} less paid than taken', { amount })),
  ];
  return facts.filter(Boolean).join(' · ');
}
