import {
  daysBetween,
  formatDay,
  formatKg,
  lastDayOf,
  penAverages,
  targetKgOf,
  type Day,
  type Herd,
  type HerdAnimal,
  type Weight,
} from '@tallybook/core';
import { useDeferredValue, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, Line, Polyline, type LineProps } from 'react-native-svg';

import { AppText, Cluster, Column } from '@/components';
import { space, usePalette } from '@/theme';

import { dayTicks, weightTicks } from './chart-axes';

const HEIGHT = 200;
const DOT = 4;
const TICK = 5;
const DASHES = '6 4';

interface Props {
  readonly herd: Herd;
  readonly animal: HerdAnimal;
}

/** Drawn after the rest, since it reads the history of the whole pen. */
function usePenAverages({ herd, animal }: Props): readonly Weight[] {
  const later = useDeferredValue(herd, null);
  const then = later?.animal(animal.id);
  return later && then ? penAverages(later, then) : [];
}

/** Weight against calendar time. The labels are outside the SVG, so they follow the text size. */
export function WeightChart({ herd, animal }: Props): ReactNode {
  const palette = usePalette();
  const [width, setWidth] = useState(0);
  const pen = usePenAverages({ herd, animal });
  const { weights } = animal;
  const [first, last] = [weights[0], weights.at(-1)];
  if (!first || !last) return null;

  const targetKg = targetKgOf(herd, animal);
  const kgs = weightTicks([...weights, ...pen].map(({ kg }) => kg).concat(targetKg ?? []));
  const lastDay = lastDayOf([last.date, pen.at(-1)?.date]) ?? last.date;
  const days = dayTicks(first.date, lastDay);
  const [low, high] = [Math.min(...kgs), Math.max(...kgs)];
  const span = daysBetween(first.date, lastDay);
  // Each label of the weight axis sits in the middle of an equal band.
  const margin = HEIGHT / kgs.length / 2;
  const floor = HEIGHT - TICK;
  const y = (kg: number): number => margin + ((high - kg) / (high - low)) * (HEIGHT - 2 * margin);
  const x = (day: Day): number =>
    DOT + (span === 0 ? 0.5 : daysBetween(first.date, day) / span) * (width - 2 * DOT);
  const spoken = (weight: Weight): string => `${formatKg(weight.kg)} on ${formatDay(weight.date)}`;
  const points = (line: readonly Weight[]): string =>
    line.map(({ date, kg }) => `${x(date)},${y(kg)}`).join(' ');
  const lines = {
    own: { stroke: palette.text, strokeWidth: 2 },
    pen: { stroke: palette.outline, strokeWidth: 4 },
    target: { stroke: palette.text, strokeDasharray: DASHES },
  };

  return (
    <Column gap="sm">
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
        <View
          style={styles.fill}
          onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
        >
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
            {targetKg !== null && (
              <Line x1={0} x2={width} y1={y(targetKg)} y2={y(targetKg)} {...lines.target} />
            )}
            {pen.length > 1 && (
              <Polyline points={points(pen)} fill="none" strokeLinejoin="round" {...lines.pen} />
            )}
            <Polyline points={points(weights)} fill="none" strokeLinejoin="round" {...lines.own} />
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
      <Cluster gap="md">
        <Key label={animal.tag} line={lines.own} />
        {pen.length > 1 && <Key label="Pen average" line={lines.pen} />}
        {targetKg !== null && <Key label={`Target ${formatKg(targetKg)}`} line={lines.target} />}
      </Cluster>
    </Column>
  );
}

function Key({ label, line }: { readonly label: string; readonly line: LineProps }): ReactNode {
  return (
    <Cluster gap="xs">
      <Svg width={16} height={4}>
        <Line x1={0} x2={16} y1={2} y2={2} {...line} />
      </Svg>
      <AppText variant="caption" tone="muted">
        {label}
      </AppText>
    </Cluster>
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
