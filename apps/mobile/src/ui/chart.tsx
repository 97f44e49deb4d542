import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { LineChart } from 'react-native-gifted-charts';
import { FONT } from './fonts';
import { useColors } from './theme';

const HEIGHT = 104;
const MOST_DOTS = 24;

interface Props {
  /** Read out in place of the picture. */
  label: string;
  values: number[];
  /** The values at the bottom and the top of the axis, in either order. */
  range: [bottom: number, top: number];
  /** Marks where zero is, in a range that spans it. */
  hasZeroLine?: boolean;
  format?: (value: number) => string;
}

export function Chart({ label, values, range: [bottom, top], hasZeroLine, format = String }: Props): ReactNode {
  const { accent, line, muted } = useColors();
  const [width, setWidth] = useState(0);
  const axisLabels = [bottom, (bottom + top) / 2, top].map(format);
  const labelWidth = 12 + 7 * Math.max(...axisLabels.map(({ length }) => length));
  const heightOf = (value: number): number => (100 * (value - bottom)) / (top - bottom);
  // The chart clips whatever is past its width, so the points are spaced to fit.
  const plotWidth = width - labelWidth - 12;
  return (
    <View
      role="img"
      aria-label={label}
      style={{ height: HEIGHT + 28, marginTop: 4, paddingTop: 4, overflow: 'hidden' }}
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
    >
      {width > 0 && (
        <LineChart
          data={values.map((value) => ({ value: heightOf(value) }))}
          maxValue={100}
          noOfSections={2}
          height={HEIGHT}
          width={plotWidth}
          initialSpacing={8}
          endSpacing={0}
          spacing={(plotWidth - 16) / Math.max(1, values.length - 1)}
          disableScroll
          color={accent}
          thickness={2.5}
          dataPointsColor={accent}
          dataPointsRadius={4}
          hideDataPoints={values.length > MOST_DOTS}
          rulesType="solid"
          rulesColor={line}
          showReferenceLine1={hasZeroLine}
          referenceLine1Position={heightOf(0)}
          referenceLine1Config={{ type: 'solid', color: muted, thickness: 1, width: plotWidth }}
          xAxisColor={line}
          yAxisThickness={0}
          yAxisLabelWidth={labelWidth}
          yAxisLabelTexts={axisLabels}
          yAxisTextStyle={{ color: muted, fontFamily: FONT.regular, fontSize: 11 }}
        />
      )}
    </View>
  );
}

/** First place is at the top. The axis ends on the next odd number past the worst, so that its middle is a whole place. */
export function PlaceChart({ label, places }: { label: string; places: number[] }): ReactNode {
  const worst = Math.max(...places);
  return <Chart label={`${label}: ${places.join(', ')}`} values={places} range={[worst + 1 + (worst % 2), 1]} />;
}
