import { Fragment } from 'react';
import { View } from 'react-native';
import Svg, { Circle, Line, Path, Text as SvgText } from 'react-native-svg';

import { FONT } from '@/constants/theme';
import { daysBetween, formatDay } from '@/core/days';
import type { TrendPoint } from '@/core/figures/progress';
import { useChartWidth } from '@/hooks/progress/use-chart-width';
import { useColors } from '@/hooks/ui/use-colors';

import { ChartEnds } from './chart-ends';

const HEIGHT = 132;
const LEFT = 38;
const MARGIN = 8;
const GRID_PERCENTS = [0, 50, 100];

/** A line through the earlier points that ends at `latest`. */
export function TrendChart({ earlier, latest }: { earlier: TrendPoint[]; latest: TrendPoint }) {
  const colors = useColors();
  const width = useChartWidth();
  const first = earlier[0] ?? latest;
  const span = Math.max(1, daysBetween(first.day, latest.day));
  const right = width - MARGIN;
  const x = ({ day }: TrendPoint) => LEFT + ((right - LEFT) * daysBetween(first.day, day)) / span;
  const y = (percent: number) => HEIGHT - MARGIN - ((HEIGHT - 2 * MARGIN) * percent) / 100;
  const line = `M${[...earlier, latest].map((point) => `${x(point)} ${y(point.percent)}`).join('L')}`;
  const label = `Salary replaced: from ${first.percent}% on ${formatDay(first.day)} to ${latest.percent}% today`;
  return (
    <View accessible role="img" aria-label={label}>
      <Svg width={width} height={HEIGHT}>
        {GRID_PERCENTS.map((percent) => (
          <Fragment key={percent}>
            <SvgText
              x={LEFT - 6}
              y={y(percent) + 4}
              textAnchor="end"
              fontSize={11}
              fontFamily={FONT.medium}
              fill={colors.quiet}
            >
              {`${percent}%`}
            </SvgText>
            <Line x1={LEFT} x2={right} y1={y(percent)} y2={y(percent)} stroke={colors.outline} />
          </Fragment>
        ))}
        <Path d={`${line}V${y(0)}H${LEFT}Z`} fill={colors.progress} fillOpacity={0.12} />
        <Path
          d={line}
          fill="none"
          stroke={colors.progress}
          strokeWidth={2.5}
          strokeLinejoin="round"
          strokeLinecap="round"
        />
        <Circle cx={x(latest)} cy={y(latest.percent)} r={4.5} fill={colors.progress} />
      </Svg>
      <ChartEnds from={first.day} />
    </View>
  );
}
