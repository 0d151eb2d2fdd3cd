import { FlashList } from '@shopify/flash-list';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Loaded } from '@/components/ui/loaded';
import { CONTENT_PADDING } from '@/components/ui/screen';
import { Stack } from '@/components/ui/stack';
import { Tag } from '@/components/ui/tag';
import { Text } from '@/components/ui/text';
import { SPACE } from '@/constants/theme';
import { LEAD_STAGE_NAMES } from '@/core/pipeline/stages';
import type { Lead } from '@/core/records/pipeline';
import type { StageTotal } from '@/hooks/pipeline/use-pipeline';
import { useMoney } from '@/hooks/profile/use-profile';
import type { LoadStatus } from '@/services/storage/documents';

import { LeadCard } from './lead-card';

function StageHeading({ stage, count, worth }: StageTotal) {
  const money = useMoney();
  return (
    <Stack row wrap gap="sm" style={styles.heading}>
      <Text variant="strong" level={2} color={count > 0 ? 'text' : 'quiet'}>
        {LEAD_STAGE_NAMES[stage]}
      </Text>
      <Tag label={String(count)} tone={stage === 'won' && count > 0 ? 'progress' : 'neutral'} />
      <Stack fill />
      {worth > 0 && (
        <Text variant="label" color="quiet">
          {money(worth)}
        </Text>
      )}
    </Stack>
  );
}

interface Props {
  header: ReactNode;
  rows: (StageTotal | Lead)[];
  status: LoadStatus;
  onMove(lead: Lead): void;
}

export function Board({ header, rows, status, onMove }: Props) {
  return (
    <FlashList
      data={rows}
      keyExtractor={(row) => ('id' in row ? `lead/${row.id}` : row.stage)}
      getItemType={(row) => ('id' in row ? 'lead' : 'stage')}
      renderItem={({ item }) =>
        'id' in item ? <LeadCard lead={item} onMove={onMove} /> : <StageHeading {...item} />
      }
      ListHeaderComponent={
        <>
          {header}
          <Loaded status={status} />
        </>
      }
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={CONTENT_PADDING}
    />
  );
}

const styles = StyleSheet.create({ heading: { paddingVertical: SPACE.snug } });
