import dayjs from 'dayjs';

import { RowGroup } from '@/components/ui/card';
import { ListRow } from '@/components/ui/list-row';
import { Notice } from '@/components/ui/notice';
import { TOOLS } from '@/content/tools';
import { unquoted } from '@/core/briefing/quoting';
import { friendlyDay, localDay } from '@/core/days';
import { useToday } from '@/hooks/use-today';
import type { SentRequest } from '@/services/records/coach';

import { SentPart } from './sent-part';

const COACHING = { message: 'A message to your coach', ending: 'The end of a session' };
const SPEAKERS = { user: 'You', coach: 'Coach' };

export function SentRequestView({ sent: { at, purpose, request } }: { sent: SentRequest }) {
  const isCoaching = purpose === 'message' || purpose === 'ending';
  const messages = request.messages.map(({ role, text }) => `${SPEAKERS[role]}: ${text}`);
  const day = friendlyDay(localDay(at), useToday());
  return (
    <>
      <RowGroup>
        <ListRow
          icon="paper-plane-outline"
          title={isCoaching ? COACHING[purpose] : TOOLS[purpose].name}
          detail={`${day} at ${dayjs(at).format('HH:mm')}`}
        />
      </RowGroup>
      <Notice
        tone="progress"
        icon="lock-closed-outline"
        text={
          isCoaching
            ? 'Nothing else about you was sent. Words in [brackets] stand for hidden names.'
            : 'Nothing else about you was sent. Tools never use your coach’s memory.'
        }
      />
      <SentPart title={isCoaching ? 'This session' : 'From the tool'} text={messages.join('\n')} />
      <SentPart title="About you" text={request.profile} />
      <SentPart title="Your last session" text={request.lastSummary} />
      <SentPart title="Notes and your own words" text={unquoted(request.memory ?? '')} />
      <SentPart title="Found for this message" text={unquoted(request.recall ?? '')} />
      <SentPart folded title="Instructions to the AI" text={request.system} />
      <SentPart folded title="How to end the session" text={request.instruction ?? ''} />
    </>
  );
}
