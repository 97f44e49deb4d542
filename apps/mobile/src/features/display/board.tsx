import type { Board as PublicBoard } from '@poker/contract';
import { isClosedAt, prizeLines } from '@poker/rules';
import { formatChips, formatMoney, prizeLabel, statusLabel, t } from '@poker/words';
import type { ReactNode } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Svg, { Defs, RadialGradient, Rect, Stop } from 'react-native-svg';
import { AlwaysDark, FIXED, formatTime, Row } from '../../ui';
import { averageStack, Countdown, LevelProgress, TimeToBreak, useLevel, useNow } from '../clock';
import { useBoardUnit, Words } from './words';

export type BoardData = Omit<PublicBoard, 'moves' | 'language'>;

const PRIZES_SHOWN = 9;

/** A stopped clock would look like a fault. */
const hasEnded = ({ status }: BoardData): boolean => status === 'finished' || status === 'cancelled';

interface Props {
  night: BoardData;
  footer: ReactNode;
  /** What a tap does, anywhere but on the footer. */
  onClose?: () => void;
}

export function Board({ night, footer, onClose }: Props): ReactNode {
  const { unit, isUpright } = useBoardUnit();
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
        <Heading night={night} />
        {isUpright && <Level night={night} />}
        <Row style={{ flex: 1, alignItems: 'stretch', gap: 3 * unit }}>
          <View style={[column, isUpright ? { gap: 2.5 * unit } : { justifyContent: 'space-evenly' }]}>
            <Counts night={night} />
          </View>
          {!isUpright && <Level night={night} />}
          <View style={[column, !isUpright && { justifyContent: 'center' }]}>
            <Prizes night={night} />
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

function Heading({ night }: { night: BoardData }): ReactNode {
  const status = useNow(
    (nowMs) =>
      `${isClosedAt(night.entriesCloseAtMs, nowMs) ? t('Entries closed') : t('Entries open')} · ${formatTime(nowMs)}`,
  );
  return (
    <Row>
      <Words size={2.3} style={{ flex: 1 }}>
        {night.name}
      </Words>
      <Words size={1.8} tone="muted">
        {status}
      </Words>
    </Row>
  );
}

function Level({ night }: { night: BoardData }): ReactNode {
  const { unit, isUpright } = useBoardUnit();
  const level = useLevel(night);
  const blinds = level.blinds ?? t('Break');
  const ending = hasEnded(night) && statusLabel(night.status);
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
          <Countdown timed={night} size={16.5 * unit} />
          <LevelProgress timed={night} height={0.6 * unit} />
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

function Counts({ night }: { night: BoardData }): ReactNode {
  const stack = averageStack(night);
  const { hasBreakAhead } = useLevel(night);
  if (hasEnded(night)) return <Figure label={t('Players')}>{night.playerCount}</Figure>;
  return (
    <>
      <Figure label={t('Players')}>{`${night.playersLeft} / ${night.playerCount}`}</Figure>
      {stack !== null && <Figure label={t('Average stack')}>{formatChips(stack)}</Figure>}
      <Figure label={t('Entries')}>{night.entryCount}</Figure>
      {hasBreakAhead && (
        <Figure label={t('Next break')}>
          <TimeToBreak timed={night} />
        </Figure>
      )}
    </>
  );
}

function Prizes({ night }: { night: BoardData }): ReactNode {
  const { unit } = useBoardUnit();
  const { prizePool, currency } = night;
  const paid = (night.deal?.prizes ?? night.payouts).length;
  if (prizePool === 0 || night.status === 'cancelled') return null;
  return (
    <>
      <Figure label={paid > PRIZES_SHOWN ? t('Pool · {paid} paid', { paid }) : t('Prize pool')} align="right">
        {formatMoney(prizePool, currency)}
      </Figure>
      {prizeLines(night)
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
