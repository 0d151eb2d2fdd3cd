import { StyleSheet } from 'react-native';

import { AskAbout } from '@/components/coach/ask-about';
import { Flaggable } from '@/components/coach/flagging';
import { FormChoice, FormHelp, FormText } from '@/components/form/fields';
import { FormScreen } from '@/components/form/form-screen';
import { LinkField } from '@/components/form/link-field';
import { RecordRoute } from '@/components/form/record-route';
import { AskCoach } from '@/components/tools/ask-coach';
import { Button } from '@/components/ui/button';
import { Loaded } from '@/components/ui/loaded';
import { Notice } from '@/components/ui/notice';
import { CHANNEL_NAMES, CHANNELS, type OutreachTemplate } from '@/core/records/outreach';
import { useNichesAndOffers } from '@/hooks/tools/use-niches-and-offers';
import { copyMessage, useOutreachForm } from '@/hooks/tools/use-outreach-form';
import { outreachTemplateStore } from '@/services/records/tools';

const CHANNEL_CHOICES = CHANNELS.map((value) => ({ value, label: CHANNEL_NAMES[value] }));

function OutreachForm({ template }: { template: OutreachTemplate | undefined }) {
  const {
    draft,
    control,
    onDelete,
    coach,
    askForDraft,
    reply,
    body,
    blanks,
    linkStatus,
    nicheLink,
    offerLink,
  } = useOutreachForm(template);
  return (
    <FormScreen title={template ? 'Edit message' : 'New message'} draft={draft} onDelete={onDelete}>
      <FormChoice control={control} name="channel" label="Channel" choices={CHANNEL_CHOICES} />
      <Loaded status={linkStatus} partly>
        <LinkField to="niche" {...nicheLink} />
        <LinkField to="offer" {...offerLink} />
      </Loaded>
      <AskCoach label="Ask coach for a draft" coach={coach} onAsk={askForDraft} />
      <FormText
        multiline
        control={control}
        name="body"
        label="Message"
        hint="Change anything you would not say to their face."
        style={styles.message}
      />
      <FormHelp control={control} />
      {blanks.length > 0 && (
        <Notice tone="streak" text={`Fill in before you send: ${blanks.join(', ')}`} />
      )}
      {!!reply.text && <Flaggable {...reply} label="Flag this draft" notice="Draft flagged." />}
      {!!body && (
        <Button
          label="Copy message"
          icon="copy-outline"
          kind="outline"
          onPress={() => copyMessage(body)}
        />
      )}
      {template && <AskAbout kind="outreach" id={template.id} />}
    </FormScreen>
  );
}

const styles = StyleSheet.create({ message: { minHeight: 260 } });

export default function OutreachMessageRoute() {
  const { loading } = useNichesAndOffers();
  return (
    <RecordRoute tool="outreach" collection={outreachTemplateStore} waiting={loading}>
      {(template) => <OutreachForm template={template} />}
    </RecordRoute>
  );
}
