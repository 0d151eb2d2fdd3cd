import dayjs from 'dayjs';

import { RowGroup } from '@/components/ui/card';
import { ListRow } from '@/components/ui/list-row';
import { Notice } from '@/components/ui/notice';
import { TOOLS } from '@/content/tools';
import { friendlyDay, localDay } from '@/core/days';
import { useToday } from '@/hooks/use-today';
import type { SentRequest } from '@/services/records/coach';

import { SentPart } from './sent-part';

const COACHING = { message: 'A message to your coach', ending: 'The end of a session' };
const SPEAKERS = { user: 'You', coach: 'Coach' };
const JOBS = { turn: 'A short coaching reply', draft: 'A draft', review: 'A review' };

function afterword(purpose: SentRequest['purpose']): string {
  if (purpose === 'ending') return '';
  return purpose === 'message'
    ? 'Your message may also have gone with side questions, such as whether you are safe.'
    : 'Tools never use your coach’s memory.';
}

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
        text={`Nothing else about you was sent. Labels such as [lead 1] stand for hidden names. ${afterword(purpose)}`.trim()}
      />
      <SentPart title="Earlier in this session" text={request.earlier} />
      <SentPart title={isCoaching ? 'This session' : 'From the tool'} text={messages} />
      <SentPart title="What the cards said" text={request.facts} />
      <SentPart title="Your records" text={request.records} />
      <SentPart title="An outline to reword" text={request.outline} />
      <SentPart title="About you" text={request.profile} />
      <SentPart title="Your last session" text={request.lastSummary} />
      <SentPart title="Notes and your own words" text={request.memory} />
      <SentPart title="Notes that may be replaced" text={request.knownNotes} />
      <SentPart title="Found for this message" text={request.recall} />
      <SentPart
        title="What was asked for"
        text={request.job && [JOBS[request.job], request.aim ?? '']}
      />
      <SentPart folded title="Instructions to the AI" text={request.system} />
      <SentPart folded title="How to end the session" text={request.instruction} />
    </>
  );
}
