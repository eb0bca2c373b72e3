import { clamp } from 'es-toolkit/math';
import { useState } from 'react';
import { View } from 'react-native';
import { Circle, G, Line, Path, Rect, Svg, SvgText } from '@/device/display/svg';
import { useColors } from './styles';

const AXIS_WIDTH = 38;
const MARGIN = 10;
const ENDS_HEIGHT = 18;
/** Any closer, and dots would run together. */
const LEAST_DOT_SPACING = 6;

type Range = [low: number, high: number];

interface LineChartProps {
  /** What it shows, in a sentence, for a screen reader. */
  label: string;
  /** Spaced evenly. One beyond the range is drawn at its edge, and a missing one as a shaded gap. */
  values: (number | undefined)[];
  range: Range;
  ticks: number[];
  /** Where values should be. Dots outside it are hollow. */
  band?: Range;
  /** Labels for the two ends of the horizontal axis. */
  ends?: [string, string];
  height: number;
}

export function LineChart({ label, values, range: [low, high], ticks, band, ends, height }: LineChartProps) {
  const colors = useColors();
  const [width, setWidth] = useState(0);
  const plotWidth = Math.max(0, width - AXIS_WIDTH);
  const plotHeight = height - 2 * MARGIN - (ends ? ENDS_HEIGHT : 0);
  const spacing = plotWidth / values.length;
  const x = (index: number) => AXIS_WIDTH + spacing * (index + 0.5);
  const y = (value: number) => MARGIN + (plotHeight * (high - clamp(value, low, high))) / (high - low);
  const isInBand = (value: number) => !band || (value >= band[0] && value <= band[1]);

  const line = values
    .map((value, index) =>
      value === undefined ? '' : `${values[index - 1] === undefined ? 'M' : 'L'}${x(index)} ${y(value)}`,
    )
    .join('');
  const gaps = values
    .map((value, index) =>
      value === undefined ? `M${x(index - 0.5)} ${MARGIN}h${spacing}v${plotHeight}h${-spacing}z` : '',
    )
    .join('');
  const hasDots = spacing >= LEAST_DOT_SPACING;
  const lettering = { fontSize: 15, fontFamily: 'sans-serif', fill: colors.muted };

  return (
    <View
      accessible
      role="img"
      aria-label={label}
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
      style={{ height }}
    >
      <Svg width={width} height={height} aria-hidden>
        {band && (
          <Rect
            x={AXIS_WIDTH}
            y={y(band[1])}
            width={plotWidth}
            height={y(band[0]) - y(band[1])}
            fill={colors.goodSoft}
          />
        )}
        <Path d={gaps} fill={colors.cautionSoft} />
        {ticks.map((tick) => (
          <G key={tick}>
            <Line x1={AXIS_WIDTH} x2={width} y1={y(tick)} y2={y(tick)} stroke={colors.border} />
            <SvgText x={AXIS_WIDTH - 8} y={y(tick) + 5} textAnchor="end" {...lettering}>
              {tick}
            </SvgText>
          </G>
        ))}
        {ends && (
          <>
            <SvgText x={AXIS_WIDTH} y={height - 4} {...lettering}>
              {ends[0]}
            </SvgText>
            <SvgText x={width} y={height - 4} textAnchor="end" {...lettering}>
              {ends[1]}
            </SvgText>
          </>
        )}
        <Path
          d={line}
          fill="none"
          stroke={hasDots ? colors.outline : colors.accent}
          strokeWidth={hasDots ? 1.5 : 3}
          strokeLinejoin="round"
        />
        {hasDots &&
          values.map(
            (value, index) =>
              value !== undefined && (
                <Circle
                  key={index}
                  cx={x(index)}
                  cy={y(value)}
                  r={3}
                  strokeWidth={2}
                  stroke={isInBand(value) ? colors.accent : colors.caution}
                  fill={isInBand(value) ? colors.accent : colors.surface}
                />
              ),
          )}
      </Svg>
    </View>
  );
}
