import type { Room } from '@poker/rules';
import { t } from '@poker/words';
import type { DisplayView, StripView } from '@poker/words/display';
import type { ReactNode } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Svg, { Defs, RadialGradient, Rect, Stop } from 'react-native-svg';
import { AlwaysDark, FIXED, Row } from '../../ui';
import { Emblem } from './parts';
import { Scene } from './scene';
import { Colour, Label, useCanvas, Words } from './words';

interface Props {
  view: DisplayView;
  room: Room;
  /** What a tap does, anywhere but on the strip. */
  onClose: () => void;
  /** Buttons, for the end of the strip. */
  children: ReactNode;
}

export const Display = (props: Props): ReactNode => (
  <AlwaysDark value>
    <Colour value={props.room.look.colour}>
      <Frame {...props} />
    </Colour>
  </AlwaysDark>
);

function Frame({ view, room, onClose, children }: Props): ReactNode {
  const { rem, isUpright, palette } = useCanvas();
  const insets = useSafeAreaInsets();
  const padding = {
    paddingHorizontal: 1.7 * rem + Math.max(insets.left, insets.right),
    paddingTop: rem + insets.top,
    paddingBottom: 0.5 * rem + insets.bottom,
  };
  return (
    <View style={[{ flex: 1, backgroundColor: palette.ground }, padding]}>
      <Glow />
      <Row style={{ flexWrap: 'wrap', rowGap: 0 }}>
        {room.logo && <Emblem path={room.logo} style={{ width: 2 * rem, height: 2 * rem }} />}
        <Words size={1.2} style={{ flex: 1 }}>
          {view.title}
        </Words>
        <Words size={0.95} ink="muted" style={isUpright && { width: '100%' }}>
          {view.status}
        </Words>
      </Row>
      <View style={{ flex: 1, justifyContent: 'center' }}>
        <Scene scene={view.scene} />
      </View>
      <Pressable role="button" aria-label={t('Close the display')} style={StyleSheet.absoluteFill} onPress={onClose} />
      <Row style={{ minHeight: 3.4 * rem, gap: 4, flexWrap: 'wrap', justifyContent: 'flex-end' }}>
        <View role="status" style={isUpright ? { width: '100%' } : { flex: 1 }}>
          {view.strip && <Strip {...view.strip} />}
        </View>
        {room.sponsor && <Emblem path={room.sponsor} style={{ width: 5 * rem, height: 2.8 * rem }} />}
        {children}
      </Row>
    </View>
  );
}

function Strip({ label, text, isAlert }: StripView): ReactNode {
  const { rem, isUpright, palette } = useCanvas();
  const box = {
    padding: 0.4 * rem,
    paddingHorizontal: rem,
    borderRadius: 0.6 * rem,
    backgroundColor: palette[isAlert ? 'accent' : 'raised'],
  };
  return (
    <View style={[box, !isUpright && { flexDirection: 'row', alignItems: 'center', gap: rem }]}>
      {label && (
        <Label size={1} ink="accent" style={{ flexShrink: 0 }}>
          {label}
        </Label>
      )}
      <Words
        size={text.length > 40 ? 1 : 1.45}
        weight="bold"
        numberOfLines={isUpright ? 5 : 2}
        style={[{ flexGrow: 1, flexShrink: 1 }, isAlert && { color: FIXED.onBrass, textAlign: 'center' }]}
      >
        {text}
      </Words>
    </View>
  );
}

function Glow(): ReactNode {
  const { glow } = useCanvas().palette;
  return (
    <View aria-hidden style={StyleSheet.absoluteFill}>
      <Svg width="100%" height="100%">
        <Defs>
          <RadialGradient id="glow" cx="50%" cy="42%" r="55%">
            <Stop offset="0" stopColor={glow} />
            <Stop offset="1" stopColor={glow} stopOpacity={0} />
          </RadialGradient>
        </Defs>
        <Rect width="100%" height="100%" fill="url(#glow)" />
      </Svg>
    </View>
  );
}
