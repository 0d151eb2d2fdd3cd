import { StyleSheet } from 'react-native';

import { DraftTag } from '@/components/form/draft-signs';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Text } from '@/components/ui/text';
import { Touchable } from '@/components/ui/touchable';
import { SPACE } from '@/constants/theme';
import { dueLeads, dueText } from '@/core/pipeline/follow-up';
import { daysInStage, isOpenLead } from '@/core/pipeline/stages';
import type { Lead } from '@/core/records/pipeline';
import { countOf } from '@/core/text/counts';
import { recordDraftKey } from '@/hooks/form/use-record-form';
import { openRecord } from '@/hooks/navigation';
import { useLeadIncome } from '@/hooks/pipeline/use-leads';
import { useMoney } from '@/hooks/profile/use-profile';
import { useIsCramped } from '@/hooks/ui/use-text-scale';
import { useToday } from '@/hooks/use-today';

export function LeadCard({ lead, onMove }: { lead: Lead; onMove(lead: Lead): void }) {
  const money = useMoney();
  const cramped = useIsCramped();
  const client = useLeadIncome(lead.id);
  const today = useToday();
  const days = daysInStage(lead, today);
  const [due] = dueLeads([lead], today);
  const chase = due && dueText(due.daysLate);
  const detail = [lead.company, lead.value && money(lead.value)].filter(Boolean).join(' · ');
  const waiting = isOpenLead(lead) && days > 0 ? `${countOf(days, 'day')} in this stage` : '';
  const income = client && `Counts as ${money(client.monthly)} a month`;
  return (
    <Card style={[styles.card, !cramped && styles.row]}>
      <Touchable
        label={[lead.name, detail, income || waiting, chase].filter(Boolean).join(', ')}
        onPress={() => openRecord('pipeline', lead.id)}
        style={[styles.words, !cramped && styles.fill]}
      >
        <Text variant="strong" numberOfLines={2}>
          {lead.name}
        </Text>
        {!!detail && (
          <Text variant="note" color="quiet" numberOfLines={2}>
            {detail}
          </Text>
        )}
        {!!(income || waiting) && (
          <Text variant="caption" color={income ? 'progress' : 'quiet'}>
            {income || waiting}
          </Text>
        )}
        {chase && (
          <Text variant="caption" color="streak">
            {chase}
          </Text>
        )}
        <DraftTag draftKey={recordDraftKey('pipeline', lead.id)} />
      </Touchable>
      <Button
        label="Move"
        spokenLabel={`Move ${lead.name}`}
        kind="outline"
        shape="pill"
        onPress={() => onMove(lead)}
      />
    </Card>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center' },
  fill: { flex: 1 },
  card: {
    marginBottom: SPACE.sm,
    paddingVertical: SPACE.snug,
  },
  words: { justifyContent: 'center' },
});
