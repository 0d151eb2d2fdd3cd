import { View } from 'react-native';
import Svg, { Circle, Line, Path, Text as SvgText } from 'react-native-svg';

import { FONT } from '@/constants/theme';
import { formatDay } from '@/core/days';
import { monthText } from '@/core/leap';
import { shiftDay } from '@/core/leap/calendar';
import type { SavingsPath } from '@/core/leap/savings-path';
import { countOf } from '@/core/text/counts';
import { useMoney } from '@/hooks/profile/use-profile';
import { useChartWidth } from '@/hooks/progress/use-chart-width';
import { useColors } from '@/hooks/ui/use-colors';

const TOP = 24;
const BASE = 128;
const EDGE = 5;
const LINE_HEIGHT = 17;
/** The leap keeps this share of the width from each side, so that the labels never meet. */
const LEAST_SHARE = 0.3;

/** Savings rising to the leap, then being spent through the safety months. */
export function SavingsChart({ path, floor }: { path: SavingsPath; floor: number | null }) {
  const { leaveOn, monthsBefore, safetyMonths, monthsLasting, now, atLeap, atEnd } = path;
  const colors = useColors();
  const writeMoney = useMoney();
  const money = (amount: number) => writeMoney(Math.floor(amount));
  const right = useChartWidth() - EDGE;
  const share = monthsBefore / (monthsBefore + safetyMonths);
  const leapX = right * Math.min(0.6, Math.max(LEAST_SHARE, share));
  const emptyX = leapX + ((right - leapX) * monthsLasting) / safetyMonths;
  const y = (amount: number) => BASE - ((BASE - TOP) * amount) / Math.max(atLeap, floor ?? 0, 1);
  const before = `M${EDGE} ${y(now)}L${leapX} ${y(atLeap)}`;
  const after = `M${leapX} ${y(atLeap)}L${emptyX} ${y(atEnd)}H${right}`;
  const stroke = { fill: 'none', strokeWidth: 2.5, strokeLinecap: 'round' } as const;
  const small = { fontSize: 11, fontFamily: FONT.medium, fill: colors.quiet };
  const strong = { fontSize: 12, fontFamily: FONT.bold, fill: colors.text };
  const label = `Savings: ${money(now)} today, ${money(atLeap)} on leaving in ${monthText(leaveOn)}, and ${money(atEnd)} after ${countOf(safetyMonths, 'month')}`;
  return (
    <View accessible role="img" aria-label={label}>
      <Svg width={right + EDGE} height={BASE + 2 * LINE_HEIGHT + EDGE}>
        <Path d={`${before}V${BASE}H${EDGE}Z`} fill={colors.progress} fillOpacity={0.14} />
        <Path d={`${after}V${BASE}H${leapX}Z`} fill={colors.link} fillOpacity={0.1} />
        <Line x1={EDGE} x2={right} y1={BASE} y2={BASE} stroke={colors.strongOutline} />
        {!!floor && (
          <>
            <Path d={`M${EDGE} ${y(floor)}H${right}`} stroke={colors.quiet} strokeDasharray="3 4" />
            <SvgText
              {...small}
              x={leapX}
              y={y(floor) + (floor > atLeap / 2 ? 14 : -5)}
              textAnchor="middle"
            >
              {`Your floor, ${money(floor)}`}
            </SvgText>
          </>
        )}
        <Path {...stroke} d={before} stroke={colors.progress} />
        <Path {...stroke} d={after} stroke={colors.link} />
        <Circle cx={leapX} cy={y(atLeap)} r={EDGE} fill={colors.progress} />
        <SvgText {...strong} x={leapX} y={y(atLeap) - 11} textAnchor="middle">
          {`${money(atLeap)} saved`}
        </SvgText>
        <SvgText {...small} x={EDGE} y={BASE + LINE_HEIGHT}>
          Today
        </SvgText>
        <SvgText {...small} x={leapX} y={BASE + LINE_HEIGHT} textAnchor="middle">
          {formatDay(leaveOn, 'MMM YYYY')}
        </SvgText>
        <SvgText {...small} x={right} y={BASE + LINE_HEIGHT} textAnchor="end">
          {formatDay(shiftDay(leaveOn, safetyMonths), 'MMM YYYY')}
        </SvgText>
        <SvgText {...strong} x={EDGE} y={BASE + 2 * LINE_HEIGHT}>
          {money(now)}
        </SvgText>
        <SvgText {...strong} x={right} y={BASE + 2 * LINE_HEIGHT} textAnchor="end">
          {atEnd || monthsLasting === safetyMonths ? `${money(atEnd)} left` : 'Run out'}
        </SvgText>
      </Svg>
    </View>
  );
}
