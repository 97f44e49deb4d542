import { t } from '@poker/words';
import type { ClockView, FigureView, LineView, PanelView } from '@poker/words/display';
import type { ReactNode } from 'react';
import { Image, type ImageStyle, View } from 'react-native';
import { useSession } from '../../data';
import { Row } from '../../ui';
import { Label, useCanvas, Words } from './words';

export const Timer = ({ clock: { time, isLastMinute }, size }: { clock: ClockView; size: number }): ReactNode => (
  <Words
    role="timer"
    aria-label={t('{time} left', { time })}
    size={size}
    fits={5}
    weight="bold"
    ink={isLastMinute ? 'bad' : 'text'}
  >
    {time}
  </Words>
);

export function Clock({ clock, size }: { clock: ClockView; size: number }): ReactNode {
  const { rem, palette } = useCanvas();
  const { label, elapsed, isLastMinute, blinds, ante, next } = clock;
  const fill = {
    width: `${elapsed * 100}%`,
    height: 0.36 * rem,
    backgroundColor: palette[isLastMinute ? 'bad' : 'accent'],
  } as const;
  return (
    <View style={{ width: 3.05 * size * rem, alignSelf: 'center', alignItems: 'center' }}>
      <Label size={1.25} fits={26}>
        {label}
      </Label>
      <Timer clock={clock} size={size} />
      <View
        style={{
          alignSelf: 'stretch',
          marginBottom: 0.3 * rem,
          borderRadius: rem,
          overflow: 'hidden',
          backgroundColor: palette.line,
        }}
      >
        <View style={fill} />
      </View>
      {blinds && (
        <Words size={3.5} fits={12} ink="accent" weight="bold">
          {blinds}
        </Words>
      )}
      {ante && <Words size={1.4}>{ante}</Words>}
      {next && (
        <Words size={1.15} ink="muted" weight="regular">
          {next}
        </Words>
      )}
    </View>
  );
}

export const Figure = ({ label, value, aside, isRight }: FigureView & { isRight?: boolean }): ReactNode => (
  <View style={isRight && { alignItems: 'flex-end' }}>
    <Label size={0.75}>{label}</Label>
    <Words size={1.8} fits={9} weight="bold">
      {value}
    </Words>
    {aside && (
      <Words size={1} ink="muted" weight="regular">
        {aside}
      </Words>
    )}
  </View>
);

export function Ruled({ size, children }: { size: number; children: ReactNode }): ReactNode {
  const { rem, palette } = useCanvas();
  return (
    <Row style={{ gap: 0.6 * rem, paddingVertical: 0.3 * size * rem, borderTopWidth: 1, borderTopColor: palette.line }}>
      {children}
    </Row>
  );
}

export function Lines({ lines, size }: { lines: LineView[]; size: number }): ReactNode {
  const { rem } = useCanvas();
  return lines.map(({ rank, label, move, value }, index) => (
    <Ruled key={index} size={size}>
      {rank && (
        <Words size={size} ink="muted" weight="regular" style={{ width: 1.5 * size * rem, flexShrink: 0 }}>
          {rank}
        </Words>
      )}
      <Words size={size} ink={rank ? 'text' : 'muted'} style={{ flexShrink: 1 }}>
        {label}
      </Words>
      {move ? (
        <Words size={0.7 * size} ink={move > 0 ? 'good' : 'bad'}>
          {move > 0 ? `▲ ${move}` : `▼ ${-move}`}
        </Words>
      ) : null}
      <Words
        size={size}
        numberOfLines={4}
        style={{ marginLeft: 'auto', maxWidth: '70%', flexShrink: 0, textAlign: 'right' }}
      >
        {value}
      </Words>
    </Ruled>
  ));
}

export function Emblem({ path, style }: { path: string; style: ImageStyle }): ReactNode {
  const uri = useSession((session) => session.serverUrl) + path;
  return <Image aria-hidden alt="" source={{ uri }} resizeMode="contain" style={style} />;
}

export function Panel({ panel }: { panel: PanelView }): ReactNode {
  const { rem } = useCanvas();
  return (
    <View style={{ width: 22 * rem }}>
      <Label size={0.8} style={{ marginBottom: 0.4 * rem }}>
        {panel.title}
      </Label>
      {'lines' in panel ? (
        <Lines lines={panel.lines} size={1.15} />
      ) : (
        <Emblem path={panel.picture} style={{ height: 15 * rem }} />
      )}
    </View>
  );
}
