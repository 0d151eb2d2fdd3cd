import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Loaded } from '@/components/ui/loaded';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { replacementTrend } from '@/core/figures/progress';
import { replacementText } from '@/core/figures/readiness-words';
import { useFiguresAge } from '@/hooks/figures/use-figures-age';
import { useReadiness } from '@/hooks/figures/use-readiness';
import { openTool } from '@/hooks/navigation';
import { useMoney, useProfile } from '@/hooks/profile/use-profile';
import { useRecords } from '@/hooks/storage/use-stored';
import { useToday } from '@/hooks/use-today';
import { runwaySnapshotStore } from '@/services/records/figures';

import { TrendChart } from './trend-chart';

const SNAPSHOTS_CHARTED = 100;

export function ReplacementCard() {
  const { replacementPct, sideIncome } = useReadiness();
  const { monthlySalary } = useProfile();
  const money = useMoney();
  const today = useToday();
  const { status, records } = useRecords(runwaySnapshotStore, SNAPSHOTS_CHARTED);
  const earlier = replacementTrend(records.slice(-SNAPSHOTS_CHARTED)).filter(
    ({ day }) => day < today,
  );
  return (
    <Card>
      <Stack>
        <Text variant="display">{replacementText(replacementPct)}</Text>
        <Text variant="small" color="quiet">
          {monthlySalary
            ? `${money(sideIncome)} of ${money(monthlySalary)} a month, after tax`
            : 'Set your salary to see how much of it is replaced.'}
        </Text>
      </Stack>
      {replacementPct !== null && (
        <Loaded status={status} shape={[150]}>
          {earlier.length > 0 ? (
            <TrendChart earlier={earlier} latest={{ day: today, percent: replacementPct }} />
          ) : (
            <Text variant="small">
              Your trend starts today. Update your figures as they change, and the line is drawn
              here.
            </Text>
          )}
        </Loaded>
      )}
      <Stack row wrap gap="sm" justify="space-between">
        <Text variant="note" color="quiet">
          {useFiguresAge()}
        </Text>
        <Button
          label={monthlySalary ? 'Update' : 'Set salary'}
          kind="outline"
          shape="pill"
          onPress={() => openTool('runway')}
        />
      </Stack>
    </Card>
  );
}
