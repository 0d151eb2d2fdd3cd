import { UnsentHelp } from '@/components/care/unsent-help';
import { CoachHeader } from '@/components/coach/coach-header';
import { ConnectionBanner } from '@/components/coach/connection-banner';
import { ConsentSheet } from '@/components/coach/consent-sheet';
import { MessageBox } from '@/components/coach/message-box';
import { useReplyRenderer } from '@/components/coach/reply-text';
import { Thread } from '@/components/coach/thread';
import { Opening } from '@/components/sessions/opening';
import { StepSheet } from '@/components/sessions/step-sheet';
import { Screen } from '@/components/ui/screen';
import { useConversation } from '@/hooks/coach/use-conversation';
import { useSending } from '@/hooks/coach/use-sending';
import { useEnding } from '@/hooks/sessions/use-ending';

export default function CoachRoute() {
  const conversation = useConversation();
  const sending = useSending();
  const ending = useEnding(conversation, sending.reachable);
  const { session } = conversation;
  // Fetched now, so that the first reply is never drawn as plain text.
  useReplyRenderer();
  const footer = (
    <>
      <ConnectionBanner />
      <MessageBox sending={sending} />
    </>
  );

  return (
    <Screen inTabs ownScroll header={<CoachHeader ending={ending} />} footer={footer}>
      <UnsentHelp sending={sending}>
        {ending.phase === 'opening' ? (
          <Opening conversation={conversation} sending={sending} />
        ) : (
          <Thread key={session?.id} conversation={conversation} sending={sending} ending={ending} />
        )}
      </UnsentHelp>
      <ConsentSheet prompt={sending.consent} />
      {session && ending.writingOwn && (
        <StepSheet
          session={session}
          title="End with your own step"
          intro="Your coach can’t suggest one just now, but you can still finish."
          saveLabel="Save and end session"
          save={ending.saveOwn}
          onClose={() => ending.setWritingOwn(false)}
        />
      )}
    </Screen>
  );
}
