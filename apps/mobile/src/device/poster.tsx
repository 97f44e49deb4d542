import { File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { type ReactNode, useImperativeHandle, useRef } from 'react';
import Svg, { Defs, Image, LinearGradient, Rect, Stop, Text } from 'react-native-svg';
import { FIXED, FONT } from '../ui';
import { type Mark, POSTER_FILE, POSTER_WIDTH, type PosterProps } from './poster-marks';

/** Fills its parent, and shares what it shows. */
export function PosterView({ poster: { title, height, marks }, ref }: PosterProps): ReactNode {
  const svg = useRef<Svg>(null);
  useImperativeHandle(ref, () => ({
    async share(): Promise<void> {
      const base64 = await new Promise<string>((resolve) => svg.current?.toDataURL(resolve));
      const file = new File(Paths.cache, POSTER_FILE);
      // iOS breaks it into lines.
      file.write(base64.replace(/\s/g, ''), { encoding: 'base64' });
      await shareAsync(file.uri, { mimeType: 'image/png', dialogTitle: title });
    },
  }));
  return (
    <Svg ref={svg} width="100%" height="100%" viewBox={[0, 0, POSTER_WIDTH, height].join(' ')}>
      <Defs>
        <LinearGradient id="felt" x1={0} y1={0} x2={1} y2={1}>
          <Stop offset={0} stopColor={FIXED.felt[0]} />
          <Stop offset={1} stopColor={FIXED.felt[1]} />
        </LinearGradient>
      </Defs>
      <Rect width={POSTER_WIDTH} height={height} fill="url(#felt)" />
      {marks.map((mark, index) => (
        <Drawn key={index} mark={mark} />
      ))}
    </Svg>
  );
}

function Drawn({ mark }: { mark: Mark }): ReactNode {
  const { x, y } = mark;
  switch (mark.kind) {
    case 'box':
      return <Rect x={x} y={y} width={mark.width} height={mark.height} rx={mark.radius} fill={mark.color} />;
    case 'picture':
      return <Image x={x} y={y} width={mark.width} height={mark.height} href={{ uri: mark.uri }} />;
    case 'text':
      return (
        <Text
          x={x}
          y={y}
          fontFamily={FONT[mark.weight]}
          fontSize={mark.size}
          fill={mark.color}
          textAnchor={mark.anchor}
        >
          {mark.text}
        </Text>
      );
  }
}
