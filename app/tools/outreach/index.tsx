import { StyleSheet, View } from 'react-native';

import { RecordCard } from '@/components/form/record-card';
import { RecordList } from '@/components/form/record-list';
import { Button } from '@/components/ui/button';
import { SPACE } from '@/constants/theme';
import { CHANNEL_NAMES, type OutreachTemplate } from '@/core/records/outreach';
import { useNichesAndOffers } from '@/hooks/tools/use-niches-and-offers';
import { blanksLeft, copyMessage } from '@/hooks/tools/use-outreach-form';
import { outreachTemplateStore } from '@/services/records/tools';

function TemplateCard({ template }: { template: OutreachTemplate }) {
  const { nicheWith, offerWith } = useNichesAndOffers();
  const { id, channel, body, nicheId, offerId } = template;
  // The copy button lies over the card, since one button cannot hold another.
  return (
    <View>
      <RecordCard
        tool="outreach"
        id={id}
        title={CHANNEL_NAMES[channel]}
        text={body}
        mark={<View style={styles.room} />}
        facts={[blanksLeft(body), offerWith(offerId)?.name, nicheWith(nicheId)?.who]}
      />
      <View style={styles.copy}>
        <Button
          label="Copy message"
          icon="copy-outline"
          kind="quiet"
          shape="round"
          onPress={() => copyMessage(body)}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  room: { width: SPACE.lg },
  copy: { position: 'absolute', top: SPACE.xs, right: SPACE.xs },
});

export default function OutreachRoute() {
  return (
    <RecordList
      tool="outreach"
      collection={outreachTemplateStore}
      addLabel="Write a message"
      blank={{
        title: 'Start a conversation',
        text: 'Your coach writes a draft. You make it sound like you, then copy and send it.',
      }}
      renderRecord={(template) => <TemplateCard template={template} />}
    />
  );
}
