import type { ReactElement } from 'react';
import Svg, { Path, Text as SvgText } from 'react-native-svg';

import { useAppearance } from '@/hooks/use-appearance';
import { useTheme } from '@/hooks/use-theme';
import { type DateRange, plotPoints } from '@/models/chart-geometry';
import type { MetricChart } from '@/models/diary-chart';
import type { Format } from '@/models/format';
import { fonts } from '@/theme';

import { layOutChart } from './layout';
import { clipMarksPath } from './paths';
import { SeriesMarks } from './SeriesMarks';

const TICK = 6;

interface PlotProps {
  chart: MetricChart;
  range: DateRange;
  width: number;
  format: Format;
}

export function Plot({ chart, range, width, format }: PlotProps): ReactElement {
  const { colors } = useTheme();
  const layout = layOutChart(chart, range, { width, fontScale: useAppearance().fontScale, format });
  const { height, fontSize, radius, largestMarker, clipMark, plot, dates, values, dateLabels } = layout;
  const bottom = plot.y + plot.height;
  const label = { fontSize, fontFamily: fonts.regular, fill: colors.quiet };
  // Squares go underneath, so that a circle of the same value shows inside its square.
  const plotted = chart.series
    .map(({ marker, readings }) => ({
      marker,
      points: plotPoints(readings, dates, values).map((point) => ({
        ...point,
        radius: point.clipped ? largestMarker : radius,
      })),
    }))
    .reverse();
  const clipMarks = clipMarksPath(
    plotted.flatMap(({ points }) => points),
    clipMark,
    largestMarker + 3,
  );

  return (
    <Svg width={width} height={height} aria-hidden>
      <Path d={values.ticks.map(({ y }) => `M${plot.x} ${y}h${plot.width}`).join('')} stroke={colors.hairline} />
      <Path
        d={`M${plot.x} ${bottom}h${plot.width}${dateLabels.map(({ x }) => `M${x} ${bottom}v${TICK}`).join('')}`}
        stroke={colors.outline}
        strokeWidth={1.5}
      />
      {values.ticks.map(({ y, value }) => (
        <SvgText key={value} {...label} x={plot.x - fontSize / 2} y={y + fontSize / 3} textAnchor="end">
          {String(value)}
        </SvgText>
      ))}
      {dateLabels.map(({ centre, label: words }) => (
        <SvgText key={centre} {...label} x={centre} y={height - fontSize / 3} textAnchor="middle">
          {words}
        </SvgText>
      ))}
      {plotted.map((series) => (
        <SeriesMarks key={series.marker} {...series} strokeWidth={Math.min(2, radius / 2)} />
      ))}
      {clipMarks !== '' && <Path d={clipMarks} fill={colors.text} testID="clip-marks" />}
    </Svg>
  );
}
