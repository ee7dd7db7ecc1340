import { type ReactElement, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import Svg from 'react-native-svg';

import { Tile, Text } from '@/components/common';
import { useAppearance } from '@/hooks/use-appearance';
import { useFormat } from '@/hooks/use-format';
import type { DateRange } from '@/models/chart-geometry';
import { type MetricChart, type Series, summariseSeries } from '@/models/diary-chart';
import { counted } from '@/models/format';
import { size, space } from '@/theme';

import { Plot } from './Plot';
import { SeriesMarks } from './SeriesMarks';

const MARGINS = 2 * (space.roomy * 2 + 1);
const SAMPLE = { width: 44, height: 20 };
const SAMPLE_LINE = [0, SAMPLE.width].map((x) => ({ x, y: SAMPLE.height / 2 }));
const SAMPLE_POINT = [{ x: SAMPLE.width / 2, y: SAMPLE.height / 2, radius: 6 }];

function Key({ name, marker }: Series): ReactElement {
  const zoom = Math.min(2, useAppearance().fontScale);
  return (
    <View style={styles.key}>
      <Svg
        width={SAMPLE.width * zoom}
        height={SAMPLE.height * zoom}
        viewBox={`0 0 ${SAMPLE.width} ${SAMPLE.height}`}
        aria-hidden
      >
        <SeriesMarks marker={marker} points={SAMPLE_POINT} line={SAMPLE_LINE} strokeWidth={2} />
      </Svg>
      <Text variant="strong">{name}</Text>
    </View>
  );
}

/** One chart, with its key and each series summed up in words. */
export function ReadingsChart({
  name,
  range,
  chart,
}: {
  name: string;
  range: DateRange;
  chart: MetricChart;
}): ReactElement {
  const format = useFormat();
  // Starting from the usual width inside a card draws the chart at once, without waiting to be measured.
  const [width, setWidth] = useState(Math.min(useWindowDimensions().width, size.content) - MARGINS);
  const { scale, series } = chart;
  const title = `${name} (${scale.unit})`;
  const period = `${format.date(range.from)} to ${format.date(range.to)}`;
  const spoken = [
    `Chart of ${title}, ${period}, on a scale from ${scale.min} to ${scale.max}.`,
    ...series.map((one) => `${one.name}: ${counted(one.readings.length, 'reading')}.`),
  ].join(' ');

  return (
    <Tile>
      <View>
        <Text variant="heading">{title}</Text>
        <Text variant="small" color="quiet">
          {period}
        </Text>
      </View>
      <View
        accessible
        role="img"
        aria-label={spoken}
        // A hidden tab measures nothing, and keeps its drawing for when it comes back.
        onLayout={({ nativeEvent }) => nativeEvent.layout.width > 0 && setWidth(nativeEvent.layout.width)}
      >
        <Plot {...{ chart, range, width, format }} />
      </View>
      {series.map((one) => (
        <View key={one.marker} accessible>
          <Key {...one} />
          <Text variant="small">{summariseSeries(one, scale, format)}</Text>
        </View>
      ))}
    </Tile>
  );
}

const styles = StyleSheet.create({
  key: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.close },
});
