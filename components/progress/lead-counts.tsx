import { Card, RowGroup } from '@/components/ui/card';
import { ListRow } from '@/components/ui/list-row';
import { Loaded } from '@/components/ui/loaded';
import { ProgressBar } from '@/components/ui/progress-bar';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { TOOLS } from '@/content/tools';
import { groupByStage, LEAD_STAGE_NAMES } from '@/core/pipeline/stages';
import { openTool } from '@/hooks/navigation';
import { useLeads } from '@/hooks/pipeline/use-leads';

export function LeadCounts() {
  const { status, leads: all } = useLeads();
  if (status !== 'ready') return <Loaded status={status} shape={[72]} />;
  if (all.length === 0) {
    const { icon, name } = TOOLS.pipeline;
    return (
      <RowGroup>
        <ListRow
          icon={icon}
          title="No leads yet"
          detail={`Add your first in ${name}`}
          onPress={() => openTool('pipeline')}
        />
      </RowGroup>
    );
  }
  return (
    <Card>
      {groupByStage(all).map(({ stage, leads }) => (
        <Stack key={stage} gap="xs">
          <Stack row justify="space-between">
            <Text variant="small">{LEAD_STAGE_NAMES[stage]}</Text>
            <Text variant="label">{leads.length}</Text>
          </Stack>
          <ProgressBar
            label={`${LEAD_STAGE_NAMES[stage]}, share of all leads`}
            share={leads.length / all.length}
            color={stage === 'won' ? 'progress' : 'idle'}
          />
        </Stack>
      ))}
    </Card>
  );
}
