import { HStack, Image, Spacer, Text, VStack } from '@expo/ui/swift-ui';
import {
  activityBackgroundTint,
  font,
  foregroundStyle,
  frame,
  lineLimit,
  minimumScaleFactor,
  monospacedDigit,
  multilineTextAlignment,
  padding,
  widgetURL,
} from '@expo/ui/swift-ui/modifiers';
import type { LockScreenCard } from '@poker/words/glance';
import type { LiveActivityEnvironment, LiveActivityLayout } from 'expo-widgets';
import type { ReactElement } from 'react';

/** Runs as source text in the widget's own engine, so it can use nothing from outside itself but @expo/ui. */
export function LockScreenLayout(card: LockScreenCard, { isStale }: LiveActivityEnvironment): LiveActivityLayout {
  'widget';
  // The push that ends an activity leaves it no card.
  if (!card.title) return { banner: <Spacer /> };
  const link = widgetURL(`pokercompanion://tournaments/${card.tournamentId}/clock`);
  const [felt, brass, white, muted] = ['#10302A', '#E9BC5B', '#FFFFFF', '#B9CCC4'];
  const type = (size: number, color: string): ReturnType<typeof font>[] => [
    font({ size, weight: 'semibold' }),
    foregroundStyle(color),
    monospacedDigit(),
    lineLimit(1),
    minimumScaleFactor(0.5),
  ];
  const line = (text: string, size: number, color: string): ReactElement => (
    <Text modifiers={type(size, color)}>{text}</Text>
  );
  const timeAfter = (label: string, atMs: number, size: number): ReactElement => (
    <HStack spacing={4}>
      {line(label, size, muted)}
      <Text date={new Date(atMs)} dateStyle="time" modifiers={type(size, muted)} />
    </HStack>
  );
  const joined = (...parts: (string | null | undefined)[]): string => parts.filter(Boolean).join(' · ');

  // A ticking text takes all the width that it is offered.
  const countdown = (size: number): ReactElement => {
    const width = frame({ width: size * 3.4, alignment: 'trailing' });
    const modifiers = [...type(size, white), multilineTextAlignment('trailing'), width];
    if (isStale || card.held) return <Text modifiers={modifiers}>{isStale ? '–:––' : card.held?.timeLeft}</Text>;
    const timerInterval = { lower: new Date(card.startsAtMs), upper: new Date(card.endsAtMs) };
    return <Text timerInterval={timerInterval} countsDown modifiers={modifiers} />;
  };

  const title = isStale ? card.staleTitle : joined(card.title, card.held?.reason);
  const headline = isStale ? card.labels.tap : (card.blinds ?? card.next ?? card.title);
  const detail = isStale || !card.blinds ? '' : joined(card.ante, card.next);
  const level = (
    <VStack alignment="leading" spacing={4}>
      <HStack>
        <VStack alignment="leading" spacing={2}>
          {line(title, 15, brass)}
          {line(headline, 24, white)}
        </VStack>
        <Spacer />
        {countdown(34)}
      </HStack>
      {line(detail, 14, muted)}
    </VStack>
  );
  const plan = (
    <VStack alignment="leading" spacing={8}>
      {line(card.labels.plan, 15, brass)}
      <HStack spacing={8}>
        {card.planned.map(({ endsAtMs, blinds }) => (
          <VStack key={endsAtMs} alignment="leading" modifiers={[frame({ maxWidth: 400, alignment: 'leading' })]}>
            {line(blinds, 17, white)}
            {timeAfter(card.labels.until, endsAtMs, 13)}
          </VStack>
        ))}
      </HStack>
    </VStack>
  );
  const summary = (inset: number): ReactElement => (
    <VStack alignment="leading" spacing={6} modifiers={[padding({ all: inset }), activityBackgroundTint(felt), link]}>
      {isStale && card.planned.length > 0 ? plan : level}
      <HStack>
        {line(joined(card.seat, card.name), 14, white)}
        <Spacer />
        {timeAfter(card.labels.asOf, card.heardAtMs, 12)}
      </HStack>
    </VStack>
  );
  const spade = <Image systemName="suit.spade.fill" color={brass} />;
  const linked = (view: ReactElement): ReactElement => <HStack modifiers={[link]}>{view}</HStack>;

  return {
    banner: summary(16),
    bannerSmall: (
      <VStack alignment="leading" modifiers={[padding({ all: 8 }), activityBackgroundTint(felt)]}>
        <HStack>
          {line(title, 14, brass)}
          <Spacer />
          {countdown(16)}
        </HStack>
        {line(headline, 20, white)}
        {timeAfter(card.labels.asOf, card.heardAtMs, 11)}
      </VStack>
    ),
    compactLeading: linked(isStale ? spade : line(card.shortTitle, 14, brass)),
    compactTrailing: linked(countdown(14)),
    minimal: linked(spade),
    expandedBottom: summary(4),
  };
}
