import { daysBetween, formatDay, formatKg, type Day, type RecordedWeight } from '@tallybook/core';
import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, Line, Polyline } from 'react-native-svg';

import { AppText } from '@/components';
import { space, usePalette } from '@/theme';

import { dayTicks, weightTicks } from './chart-axes';

const HEIGHT = 200;
const DOT = 4;
const TICK = 5;

/** Weight against calendar time. The labels are outside the SVG, so they follow the text size. */
export function WeightChart({
  weights,
}: {
  readonly weights: readonly RecordedWeight[];
}): ReactNode {
  const palette = usePalette();
  const [width, setWidth] = useState(0);
  const [first, last] = [weights[0], weights.at(-1)];
  if (!first || !last) return null;

  const kgs = weightTicks(weights.map(({ kg }) => kg));
  const days = dayTicks(first.date, last.date);
  const [low, high] = [Math.min(...kgs), Math.max(...kgs)];
  const span = daysBetween(first.date, last.date);
  // Each label of the weight axis sits in the middle of an equal band.
  const margin = HEIGHT / kgs.length / 2;
  const floor = HEIGHT - TICK;
  const y = (kg: number): number => margin + ((high - kg) / (high - low)) * (HEIGHT - 2 * margin);
  const x = (day: Day): number =>
    DOT + (span === 0 ? 0.5 : daysBetween(first.date, day) / span) * (width - 2 * DOT);
  const spoken = (weight: RecordedWeight): string =>
    `${formatKg(weight.kg)} on ${formatDay(weight.date)}`;

  return (
    <View
      accessible
      role="img"
      aria-label={`Weight chart: ${first === last ? '' : `from ${spoken(first)} to `}${spoken(last)}`}
      style={styles.chart}
    >
      <View style={styles.weightAxis}>
        {kgs.map((kg) => (
          <View key={kg} style={styles.band}>
            <AppText variant="caption" tone="muted">
              {kg} kg
            </AppText>
          </View>
        ))}
      </View>
      <View style={styles.fill} onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}>
        <Svg width="100%" height={HEIGHT}>
          {kgs.map((kg) => (
            <Line key={kg} x1={0} x2={width} y1={y(kg)} y2={y(kg)} stroke={palette.hairline} />
          ))}
          <Line x1={0} x2={width} y1={floor} y2={floor} stroke={palette.outline} />
          {days.map((day) => (
            <Line
              key={day}
              x1={x(day)}
              x2={x(day)}
              y1={floor}
              y2={HEIGHT}
              stroke={palette.outline}
            />
          ))}
          <Polyline
            points={weights.map(({ date, kg }) => `${x(date)},${y(kg)}`).join(' ')}
            fill="none"
            stroke={palette.text}
            strokeWidth={2}
            strokeLinejoin="round"
          />
          {weights.map(({ id, date, kg }) => (
            <Circle key={id} cx={x(date)} cy={y(kg)} r={DOT} fill={palette.text} />
          ))}
        </Svg>
        <View style={styles.dayAxis}>
          {days.map((day, index) => (
            <AppText
              key={day}
              variant="caption"
              tone="muted"
              style={[styles.fill, { textAlign: alignment(index, days.length) }]}
            >
              {formatDay(day)}
            </AppText>
          ))}
        </View>
      </View>
    </View>
  );
}

function alignment(index: number, count: number): 'left' | 'center' | 'right' {
  if (index === (count - 1) / 2) return 'center';
  return index === 0 ? 'left' : 'right';
}

const styles = StyleSheet.create({
  chart: { flexDirection: 'row', gap: space.sm },
  weightAxis: { height: HEIGHT, flexDirection: 'column-reverse', alignItems: 'flex-end' },
  band: { flex: 1, justifyContent: 'center' },
  dayAxis: { flexDirection: 'row', gap: space.xs },
  fill: { flex: 1 },
});
