import { type ReactElement, useState } from 'react';
import { View } from 'react-native';
import Svg, { Path, Text as SvgText } from 'react-native-svg';

import { useAppearance } from '@/hooks/use-appearance';
import { useTheme } from '@/hooks/use-theme';
import type { Drawing, Ink } from '@/report/blocks';
import { DASHES, DRAWING_FONT_SIZE } from '@/report/shapes';
import { type ColorName, fonts } from '@/theme';

const INKS: Record<Ink, ColorName> = { text: 'text', bar: 'action', outline: 'outline', rule: 'hairline' };
/** Brings the printed labels up to the smallest size of text on screen. */
const ZOOM = 15 / DRAWING_FONT_SIZE;
/** It grows with the text until this much of the drawing fills the width: the Amsler grid, or a chart that still reads. */
const NARROWEST = 100;
/** Room under the lowest label, whose baseline is the drawing's edge. */
const FOOT = 3;

/** The printed drawing, worked out again for the width of the screen. */
export function PreviewDrawing({ drawing }: { drawing: Drawing }): ReactElement {
  const { colors } = useTheme();
  const [width, setWidth] = useState(0);
  const { height, description, shapes } = drawing;
  const zoom = Math.max(ZOOM, Math.min(ZOOM * useAppearance().fontScale, width / NARROWEST));
  const canvasHeight = (height + FOOT) * zoom;
  const ink = (name: Ink | undefined): string => (name ? colors[INKS[name]] : 'none');
  return (
    <View
      {...(description ? { accessible: true, role: 'img', 'aria-label': description } : { 'aria-hidden': true })}
      style={{ height: canvasHeight }}
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
    >
      {width > 0 && (
        <Svg width={width} height={canvasHeight} viewBox={`0 0 ${width / zoom} ${height + FOOT}`}>
          {shapes(width / zoom, height).map((shape, index) =>
            shape.kind === 'text' ? (
              <SvgText
                key={index}
                x={shape.x}
                y={shape.y}
                textAnchor={shape.anchor}
                fontFamily={shape.bold ? fonts.bold : fonts.regular}
                fontSize={DRAWING_FONT_SIZE}
                fill={colors.text}
              >
                {shape.text}
              </SvgText>
            ) : (
              shape.d !== '' && (
                <Path
                  key={index}
                  d={shape.d}
                  fill={ink(shape.fill)}
                  stroke={ink(shape.stroke)}
                  // Lines do not grow, or the outline of a missed day's narrow box would fill it in.
                  strokeWidth={((shape.strokeWidth ?? 1) * ZOOM) / zoom}
                  strokeDasharray={shape.dashed ? DASHES : undefined}
                />
              )
            ),
          )}
        </Svg>
      )}
    </View>
  );
}
