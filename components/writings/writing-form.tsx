import type { ReactNode } from 'react';
import { useWindowDimensions } from 'react-native';

import { DeleteButton } from '@/components/form/delete-button';
import { DraftNotice } from '@/components/form/draft-signs';
import { FormHelp, FormText } from '@/components/form/fields';
import { Button } from '@/components/ui/button';
import { RowGroup } from '@/components/ui/card';
import { InnerHeader } from '@/components/ui/header';
import { ListRow } from '@/components/ui/list-row';
import { Loaded } from '@/components/ui/loaded';
import { Notice } from '@/components/ui/notice';
import { Screen } from '@/components/ui/screen';
import { Stack } from '@/components/ui/stack';
import { nextContactDay } from '@/core/pipeline/follow-up';
import type { Lead } from '@/core/records/pipeline';
import { clip } from '@/core/text/lines';
import { contactedToday } from '@/hooks/pipeline/lead-actions';
import { useToday } from '@/hooks/use-today';
import { useWritingForm, type OpenWriting } from '@/hooks/writings/use-writing-form';
import type { LoadStatus } from '@/services/storage/documents';

interface Props {
  heading: string;
  writing: OpenWriting;
  draftKey: string;
  lead?: Lead;
  /** Of the records behind a new document, so that a failed read is not taken for a missing part. */
  status?: LoadStatus;
  onAskCoach?(): unknown;
  /** Choices that write the text afresh, so they go once it has been edited. */
  children?: ReactNode;
}

const PAGE_SHARE = 0.48;

export function WritingForm(props: Props) {
  const { heading, writing, draftKey, lead, status = 'ready', onAskCoach, children } = props;
  const { draft, gaps, isEdited, leave, copy, share, remove } = useWritingForm(writing, draftKey);
  const { control } = draft.form;
  const height = useWindowDimensions().height * PAGE_SHARE;
  const isContacted = useToday() === lead?.contactedOn;
  const chased = lead && nextContactDay(lead) ? lead : undefined;
  return (
    <Screen
      header={
        <InnerHeader
          title={heading}
          onBack={leave}
          action={remove && <DeleteButton onPress={remove} />}
        />
      }
      footer={
        <Stack row gap="sm">
          <Stack fill>
            <Button label="Save" kind="outline" busy={draft.saving} onPress={draft.submit} />
          </Stack>
          <Stack fill>
            <Button label="Copy" onPress={copy} />
          </Stack>
          {share && (
            <Button
              label="Share"
              icon="share-outline"
              kind="outline"
              shape="round"
              onPress={share}
            />
          )}
        </Stack>
      }
    >
      <Loaded status={status} />
      <DraftNotice draft={draft} />
      {gaps.length > 0 && (
        <Notice tone="streak" text={clip(`Fill in before you send: ${gaps.join(', ')}`, 300)} />
      )}
      <FormText
        multiline
        control={control}
        name="body"
        label={lead ? `For ${lead.name}` : 'Text'}
        hint={writing.id ? undefined : 'From your records. Read it as they will.'}
        style={{ height, maxHeight: height }}
      />
      <FormHelp control={control} />
      {(chased || onAskCoach) && (
        <RowGroup>
          {chased && (
            <ListRow
              icon={isContacted ? 'checkmark-circle' : 'checkmark-circle-outline'}
              tone={isContacted ? 'progress' : undefined}
              title="Contacted today"
              detail={isContacted ? 'Noted, and the next contact is set' : 'Tap once it is sent'}
              onPress={() => contactedToday(chased)}
            />
          )}
          {onAskCoach && (
            <ListRow
              icon="chatbubbles-outline"
              tone="link"
              title="Ask the coach to write it"
              onPress={onAskCoach}
            />
          )}
        </RowGroup>
      )}
      {!isEdited && children}
      <FormText control={control} name="title" label="Title" />
    </Screen>
  );
}
