import { View } from 'react-native';
import Svg, { Rect, Text as SvgText } from 'react-native-svg';

import { Card } from '@/components/ui/card';
import { FadingIn } from '@/components/ui/motion';
import { Text } from '@/components/ui/text';
import { FONT } from '@/constants/theme';
import { formatDay } from '@/core/days';
import { heatCells } from '@/core/figures/progress';
import { countOf } from '@/core/text/counts';
import { firstWeekday, useCountedDays } from '@/hooks/journey/use-counted-days';
import { useChartWidth } from '@/hooks/progress/use-chart-width';
import { useColors } from '@/hooks/ui/use-colors';
import { useToday } from '@/hooks/use-today';

import { ChartEnds } from './chart-ends';

const CELL = 18;
const PITCH = CELL + 4;

export function StreakCalendar() {
  const colors = useColors();
  const today = useToday();
  const width = useChartWidth();
  const height = 7 * PITCH;
  // One column is taken by the weekday initials.
  const weeks = Math.floor(width / PITCH) - 1;
  const left = width - weeks * PITCH + 2;
  const cells = heatCells(useCountedDays(), today, weeks, firstWeekday());
  const summary = `${countOf(cells.filter((cell) => cell.counted).length, 'active day')} in the last ${weeks} weeks`;
  return (
    <Card gap="sm">
      <View accessible role="img" aria-label={`Calendar: ${summary}`} style={{ height }}>
        <FadingIn>
          <Svg width={width} height={height}>
            {cells.slice(0, 7).map(({ day, weekday }) => (
              <SvgText
                key={weekday}
                x={6}
                y={weekday * PITCH + 15}
                textAnchor="middle"
                fontSize={11}
                fontFamily={FONT.medium}
                fill={colors.quiet}
              >
                {formatDay(day, 'dd').charAt(0)}
              </SvgText>
            ))}
            {cells.map(({ day, week, weekday, counted }) => (
              <Rect
                key={day}
                x={left + week * PITCH}
                y={2 + weekday * PITCH}
                width={CELL}
                height={CELL}
                rx={5}
                fill={counted ? colors.progress : colors.tile}
                stroke={day === today ? colors.text : 'none'}
                strokeWidth={1.5}
              />
            ))}
          </Svg>
        </FadingIn>
      </View>
      <ChartEnds from={cells[0]?.day ?? today} />
      <Text variant="note" color="quiet">
        {`${summary}. A day fills when you tick an action, write a journal entry or end a session.`}
      </Text>
    </Card>
  );
}
