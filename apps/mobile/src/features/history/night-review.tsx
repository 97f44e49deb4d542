import type { Difference, ImportPreview } from '@poker/contract';
import { plural, sum } from '@poker/rules';
import { formatDecimal, formatList, formatMoney, formatPlace } from '@poker/words';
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
const STATUSES: Record<Verdict['status'], { label: string; tone: Tone }> = {
  unsure: { label: 'Same night?', tone: 'accent' },
  changed: { label: 'Changed', tone: 'info' },
  new: { label: 'New', tone: 'good' },
  repeated: { label: 'Listed twice', tone: 'muted' },
  known: { label: 'Known', tone: 'muted' },
};

/** Each night of an import, marked as new, known or changed. */
export function NightReview({ request, preview, decisions, onDecide }: Props): ReactNode {
  const [listed, setListed] = useState(LISTED_AT_ONCE);
  const urgency = ({ twice, status }: Verdict): number => (twice ? -1 : Object.keys(STATUSES).indexOf(status));
  const nights = preview.nights
    .map((verdict, at) => ({ verdict, night: request.nights[at] as ImportNight, at }))
    .sort((a, b) => urgency(a.verdict) - urgency(b.verdict));
  const count = (...statuses: Verdict['status'][]): string =>
    String(preview.nights.filter(({ status }) => statuses.includes(status)).length);
  if (nights.length === 0) return null;

  return (
    <Section title="Results">
      <StatTiles
        stats={
          preview.nights.every(({ status }) => status === 'new')
            ? { Nights: count('new'), Players: String(preview.names.length) }
            : { New: count('new'), Changed: count('changed', 'unsure'), Known: count('known', 'repeated') }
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
          label={`Show more (${nights.length - listed} left)`}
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
  const needsALook = status === 'unsure' || status === 'changed' || twice !== null;
  const isLeftOut = status === 'new' && decision === 'keep';
  const startsAt = night.isDateGuessed && like ? like.startsAt : night.startsAt;
  const all = [...new Set(differences.map((difference) => describeDifference(difference, night.currency)))];
  const lines =
    all.length > MOST_DIFFERENCES
      ? [...all.slice(0, MOST_DIFFERENCES), `And ${all.length - MOST_DIFFERENCES} more.`]
      : all;

  return (
    <>
      <ListItem
        title={`${night.name} · ${formatDay(startsAt)}`}
        detail={describe(night)}
        trailing={<Pill {...(isLeftOut ? { label: 'Left out', tone: 'muted' } : STATUSES[status])} />}
        onPress={needsALook ? undefined : () => setOpen(!isOpen)}
      />
      {(needsALook || isOpen || isLeftOut) && (
        <View style={{ gap: 10, paddingBottom: 14 }}>
          {twice && (
            <Text tone="bad">{`${twice} is in this night twice. Put the file right, or leave the night out.`}</Text>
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
  if (status === 'repeated') return 'An earlier night of this import says the same.';
  if (!like) return 'The club has nothing like it.';
  const [name, day] = [like.name, formatDay(like.startsAt)];
  if (like.hasLog) return `${name} was run in the app on ${day}. Only its log can correct it.`;
  return like.isHandMade
    ? `${name} on ${day} was entered or corrected by hand.`
    : `The club has a night on ${day}, called ${name}.`;
}

function optionsFor({ status, like }: Verdict): [Decision, string][] {
  const another: [Decision, string] = ['add', 'Another night'];
  if (status === 'new')
    return [
      ['add', 'Add it'],
      ['keep', 'Leave it out'],
    ];
  if (status === 'known' || !like || like.hasLog) return [['keep', 'Same night'], another];
  return [['update', 'Update it'], ['keep', 'Keep the club’s'], another];
}

function describeDifference({ name, field, before, after }: Difference, currency: string): string {
  const change = (format: (value: number) => string): string => `${format(before ?? 0)} → ${format(after ?? 0)}`;
  const money = (amount: number): string => formatMoney(amount, currency);
  switch (field) {
    case 'place':
      if (before === null) return `${name} is added, ${formatPlace(after ?? 0)}`;
      return after === null ? `${name} is taken out, from ${formatPlace(before)}` : `${name}: ${change(formatPlace)}`;
    case 'buyIn':
      return `Buy-in: ${change(money)}`;
    case 'winnings':
      return `${name}’s prize: ${change(money)}`;
    case 'bounties':
      return `${name}’s bounties: ${change(money)}`;
    case 'spent':
      return `${name} spent: ${change(money)}`;
    case 'knockouts':
      return `${name}’s knockouts: ${change(String)}`;
    case 'points':
      if (before === null) return 'It takes the sheet’s points.';
      if (after === null) return 'It goes back to the league’s rule.';
      return `${name}’s points: ${change(formatDecimal)}`;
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
    plural(results.length, 'player'),
    winners.length > 0 && `won by ${formatList(winners)}`,
    `${formatMoney(prizes, currency)} in prizes`,
    taken > 0 && `${formatMoney(taken, currency)} taken`,
    taken > 0 && gap !== 0 && (gap > 0 ? `${amount} more paid than taken` : `${amount} less paid than taken`),
  ];
  return facts.filter(Boolean).join(' · ');
}
