import type { Display as PublicDisplay } from '@poker/contract';
import { isClosedAt, prizeLines } from '@poker/rules';
import { formatChips, formatMoney, prizeLabel, statusLabel, t } from '@poker/words';
import type { ReactNode } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Svg, { Defs, RadialGradient, Rect, Stop } from 'react-native-svg';
import { AlwaysDark, FIXED, formatTime, Row } from '../../ui';
import { averageStack, Countdown, LevelProgress, TimeToBreak, useLevel, useNow } from '../clock';
import { useDisplayUnit, Words } from './words';

export type DisplayData = Omit<PublicDisplay, 'moves' | 'language'>;

const PRIZES_SHOWN = 9;

/** A stopped clock would look like a fault. */
const hasEnded = ({ status }: DisplayData): boolean => status === 'finished' || status === 'cancelled';

interface Props {
  tournament: DisplayData;
  footer: ReactNode;
  /** What a tap does, anywhere but on the footer. */
  onClose?: () => void;
}

export function Display({ tournament, footer, onClose }: Props): ReactNode {
  const { unit, isUpright } = useDisplayUnit();
  const insets = useSafeAreaInsets();
  const padding = {
    paddingHorizontal: 3.3 * unit + Math.max(insets.left, insets.right),
    paddingTop: 2.4 * unit + insets.top,
    paddingBottom: 2.4 * unit + insets.bottom,
  };
  const column = { flex: 1, minWidth: 0 };
  return (
    <AlwaysDark value>
      <View style={[{ flex: 1, gap: unit, backgroundColor: FIXED.onFelt.background }, padding]}>
        <Glow />
        <Heading tournament={tournament} />
        {isUpright && <Level tournament={tournament} />}
        <Row style={{ flex: 1, alignItems: 'stretch', gap: 3 * unit }}>
          <View style={[column, isUpright ? { gap: 2.5 * unit } : { justifyContent: 'space-evenly' }]}>
            <Counts tournament={tournament} />
          </View>
          {!isUpright && <Level tournament={tournament} />}
          <View style={[column, !isUpright && { justifyContent: 'center' }]}>
            <Prizes tournament={tournament} />
          </View>
        </Row>
        {onClose && (
          <Pressable
            role="button"
            aria-label={t('Close the display')}
            style={StyleSheet.absoluteFill}
            onPress={onClose}
          />
        )}
        {footer}
      </View>
    </AlwaysDark>
  );
}

function Glow(): ReactNode {
  return (
    <View aria-hidden style={StyleSheet.absoluteFill}>
      <Svg width="100%" height="100%">
        <Defs>
          <RadialGradient id="glow" cx="50%" cy="40%" r="55%">
            <Stop offset="0" stopColor={FIXED.felt[0]} stopOpacity={0.75} />
            <Stop offset="1" stopColor={FIXED.felt[0]} stopOpacity={0} />
          </RadialGradient>
        </Defs>
        <Rect width="100%" height="100%" fill="url(#glow)" />
      </Svg>
    </View>
  );
}

function Heading({ tournament }: { tournament: DisplayData }): ReactNode {
  const status = useNow(
    (nowMs) =>
      `${isClosedAt(tournament.entriesCloseAtMs, nowMs) ? t('Entries closed') : t('Entries open')} · ${formatTime(nowMs)}`,
  );
  return (
    <Row>
      <Words size={2.3} style={{ flex: 1 }}>
        {tournament.name}
      </Words>
      <Words size={1.8} tone="muted">
        {status}
      </Words>
    </Row>
  );
}

function Level({ tournament }: { tournament: DisplayData }): ReactNode {
  const { unit, isUpright } = useDisplayUnit();
  const level = useLevel(tournament);
  const blinds = level.blinds ?? t('Break');
  const ending = hasEnded(tournament) && statusLabel(tournament.status);
  return (
    <View
      style={{
        width: 50 * unit,
        paddingVertical: isUpright ? 8 * unit : 0,
        alignSelf: 'center',
        alignItems: 'center',
        justifyContent: 'center',
      }}
    >
      {ending ? (
        <Words size={8} tone="accent" weight="bold">
          {ending}
        </Words>
      ) : (
        <>
          <Words
            size={2.4}
            tone={level.note ? 'accent' : 'muted'}
            style={{ letterSpacing: 0.2 * unit, textTransform: 'uppercase' }}
          >
            {[level.blinds && level.name, level.note].filter(Boolean).join(' · ') || ' '}
          </Words>
          <Countdown timed={tournament} size={16.5 * unit} />
          <LevelProgress timed={tournament} height={0.6 * unit} />
          <Words size={Math.min(7.4, 84 / blinds.length)} tone="accent" weight="bold" style={{ marginTop: unit }}>
            {blinds}
          </Words>
          {level.ante && <Words size={2.8}>{level.ante}</Words>}
          {level.next && (
            <Words size={2.3} tone="muted" weight="regular" style={{ marginTop: 0.6 * unit }}>
              {t('Next {blinds}', { blinds: level.next })}
            </Words>
          )}
        </>
      )}
    </View>
  );
}

function Figure({ label, align, children }: { label: string; align?: 'right'; children: ReactNode }): ReactNode {
  const size = typeof children === 'string' ? Math.min(3.4, 30 / children.length) : 3.4;
  return (
    <View>
      <Words size={1.4} tone="muted" style={{ textAlign: align, textTransform: 'uppercase', letterSpacing: 0.8 }}>
        {label}
      </Words>
      <Words size={size} weight="bold" style={{ textAlign: align, fontVariant: ['tabular-nums'] }}>
        {children}
      </Words>
    </View>
  );
}

function Counts({ tournament }: { tournament: DisplayData }): ReactNode {
  const stack = averageStack(tournament);
  const { hasBreakAhead } = useLevel(tournament);
  if (hasEnded(tournament)) return <Figure label={t('Players')}>{tournament.playerCount}</Figure>;
  return (
    <>
      <Figure label={t('Players')}>{`${tournament.playersLeft} / ${tournament.playerCount}`}</Figure>
      {stack !== null && <Figure label={t('Average stack')}>{formatChips(stack)}</Figure>}
      <Figure label={t('Entries')}>{tournament.entryCount}</Figure>
      {hasBreakAhead && (
        <Figure label={t('Next break')}>
          <TimeToBreak timed={tournament} />
        </Figure>
      )}
    </>
  );
}

function Prizes({ tournament }: { tournament: DisplayData }): ReactNode {
  const { unit } = useDisplayUnit();
  const { prizePool, currency } = tournament;
  const paid = (tournament.deal?.prizes ?? tournament.payouts).length;
  if (prizePool === 0 || tournament.status === 'cancelled') return null;
  return (
    <>
      <Figure label={paid > PRIZES_SHOWN ? t('Pool · {paid} paid', { paid }) : t('Prize pool')} align="right">
        {formatMoney(prizePool, currency)}
      </Figure>
      {prizeLines(tournament)
        .slice(0, PRIZES_SHOWN)
        .map((line, index) => (
          <Row
            key={index}
            style={{
              justifyContent: 'space-between',
              paddingVertical: 0.35 * unit,
              borderTopWidth: Number(index > 0),
              borderTopColor: FIXED.onFelt.line,
            }}
          >
            <Words size={1.9} tone="muted" weight="regular">
              {prizeLabel(line)}
            </Words>
            <Words size={2}>{formatMoney(line.amount, currency)}</Words>
          </Row>
        ))}
    </>
  );
}
