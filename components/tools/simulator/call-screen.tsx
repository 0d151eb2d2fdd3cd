import { HelpCard } from '@/components/care/help-card';
import { Bubble } from '@/components/coach/bubble';
import { ChatList } from '@/components/coach/chat-list';
import { ConsentSheet } from '@/components/coach/consent-sheet';
import { DeleteButton } from '@/components/form/delete-button';
import { Card } from '@/components/ui/card';
import { InnerHeader } from '@/components/ui/header';
import { Screen } from '@/components/ui/screen';
import { Text } from '@/components/ui/text';
import { needsCare } from '@/core/care';
import type { ChatMessage } from '@/core/records/coach';
import type { OpenCall } from '@/core/records/simulation';
import { readProspectLine } from '@/core/tools/reply-text';
import { toPastCalls } from '@/hooks/tools/past-calls';
import { usePracticeCall } from '@/hooks/tools/use-practice-call';

import { CallControls } from './call-controls';
import { CallLine } from './call-line';

type Row = { id: string } & (
  { kind: 'brief' | 'help' | 'answer' } | { kind: 'message'; message: ChatMessage }
);

function rowsOf(message: ChatMessage, worrying: string[]): Row[] {
  const row: Row = { id: message.id, kind: 'message', message };
  const isWorrying =
    message.role === 'user' && (worrying.includes(message.id) || needsCare(message.text));
  return isWorrying ? [row, { id: `help-${message.id}`, kind: 'help' }] : [row];
}

const rowIf = (wanted: boolean, kind: 'help' | 'answer'): Row[] =>
  wanted ? [{ id: kind, kind }] : [];

function Brief({ offerName }: { offerName: string }) {
  return (
    <Card tone="neutral" gap="xs">
      <Text variant="strong">{`A first call about “${offerName}”`}</Text>
      <Text variant="small" color="quiet">
        Your coach plays the buyer. Ask questions, find the pain and agree a next step.
      </Text>
    </Card>
  );
}

export function CallScreen({ call }: { call: OpenCall }) {
  const practice = usePracticeCall(call);
  const { persona, coach, activity, typed, retry, discard } = practice;
  const said = call.transcript.flatMap((message) => rowsOf(message, practice.worrying));
  const rows: Row[] = [
    { id: 'brief', kind: 'brief' },
    ...said,
    ...rowIf(activity === 'talking' && coach.busy, 'answer'),
    // With no connection the words cannot be sent, and help must not wait for that.
    ...rowIf(coach.unavailable && needsCare(typed), 'help'),
  ];

  function renderRow(row: Row) {
    if (row.kind === 'message') {
      const { role, text, status } = row.message;
      if (status === 'sent') return <CallLine line={row.message} />;
      return (
        <Bubble
          role={role}
          text={text}
          failed={activity !== 'talking'}
          onRetry={retry}
          retryDisabled={coach.unavailable || !!activity}
        />
      );
    }
    if (row.kind === 'answer') return <Bubble role="coach" text={readProspectLine(coach.text)} />;
    return row.kind === 'help' ? <HelpCard /> : <Brief offerName={call.offer.name} />;
  }

  const header = (
    <InnerHeader
      title={persona.name}
      action={<DeleteButton onPress={discard} />}
      onBack={toPastCalls}
    />
  );
  return (
    <Screen ownScroll header={header} footer={<CallControls practice={practice} />}>
      <ChatList
        rows={rows}
        renderRow={renderRow}
        jumpKey={call.transcript.findLast(({ role }) => role === 'user')?.id}
      />
      <ConsentSheet prompt={coach.consent} />
    </Screen>
  );
}
