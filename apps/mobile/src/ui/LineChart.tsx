import { useState } from 'react';
import { View } from 'react-native';
import { Circle, G, Line, Path, Rect, Svg, SvgText } from '@/device/display/svg';
import { useColors } from './styles';

const AXIS_WIDTH = 38;
const MARGIN = 10;

type Range = [low: number, high: number];

interface LineChartProps {
  /** What it shows, in a sentence, for a screen reader. */
  label: string;
  /** Spaced evenly. One beyond the range is drawn at its edge. */
  values: number[];
  range: Range;
  ticks: number[];
  /** Where values should be. Dots outside it are hollow. */
  band?: Range;
  height: number;
}

export function LineChart({ label, values, range: [low, high], ticks, band, height }: LineChartProps) {
  const colors = useColors();
  const [width, setWidth] = useState(0);
  const plotWidth = Math.max(0, width - AXIS_WIDTH);
  const x = (index: number) => AXIS_WIDTH + (plotWidth * (index + 0.5)) / values.length;
  const y = (value: number) =>
    MARGIN + ((height - 2 * MARGIN) * (high - Math.min(high, Math.max(low, value)))) / (high - low);
  const isInBand = (value: number) => !band || (value >= band[0] && value <= band[1]);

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
        {ticks.map((tick) => (
          <G key={tick}>
            <Line x1={AXIS_WIDTH} x2={width} y1={y(tick)} y2={y(tick)} stroke={colors.border} />
            <SvgText
              x={AXIS_WIDTH - 8}
              y={y(tick) + 5}
              textAnchor="end"
              fontSize={15}
              fontFamily="sans-serif"
              fill={colors.muted}
            >
              {tick}
            </SvgText>
          </G>
        ))}
        <Path
          d={values.map((value, index) => `${index ? 'L' : 'M'}${x(index)} ${y(value)}`).join('')}
          fill="none"
          stroke={colors.outline}
          strokeWidth={1.5}
        />
        {values.map((value, index) => (
          <Circle
            key={index}
            cx={x(index)}
            cy={y(value)}
            r={3}
            strokeWidth={2}
            stroke={isInBand(value) ? colors.accent : colors.caution}
            fill={isInBand(value) ? colors.accent : colors.surface}
          />
        ))}
      </Svg>
    </View>
  );
}
