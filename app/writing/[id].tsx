import { useLocalSearchParams } from 'expo-router';

import { LinkField } from '@/components/form/link-field';
import { NotFound } from '@/components/ui/not-found';
import { WritingForm } from '@/components/writings/writing-form';
import { NEW_RECORD, ROUTES } from '@/constants/routes';
import { OUTLINE_NAMES, outlineOf, titleOf, type OutlineKind } from '@/core/writings/outlines';
import { askCoach } from '@/hooks/coach/ask-coach';
import { useLastSeen } from '@/hooks/form/use-last-seen';
import { goBack } from '@/hooks/navigation';
import { useRecord } from '@/hooks/storage/use-stored';
import type { WritingSubject } from '@/hooks/writings/start-writing';
import { useOutlineParts } from '@/hooks/writings/use-outline-parts';
import { leadStore } from '@/services/records/figures';
import { writingDraftKey, writingStore } from '@/services/records/writings';

const BACK = { label: 'Go back', onPress: () => goBack(ROUTES.plan) };

const REQUESTS: Record<OutlineKind, string> = {
  offer: 'Write a one-page offer for',
  proposal: 'Write a proposal for',
  'follow-up': 'Write a follow-up to',
  introduction: 'Write an introduction to',
};

function NewWriting({ kind, leadId, offerId }: WritingSubject & { kind: OutlineKind }) {
  const { record: lead, status: leadStatus } = useRecord(leadStore, leadId);
  const { parts, offers, chooseOffer, status } = useOutlineParts(lead, offerId);
  const heading = OUTLINE_NAMES[kind];
  if (leadId && !lead) return <NotFound title={heading} status={leadStatus} back={BACK} />;
  if (status === 'loading') return <NotFound title={heading} status={status} back={BACK} />;
  const { offer } = parts;
  const ask = () =>
    askCoach(`${REQUESTS[kind]} ${lead?.name ?? 'a buyer'}.`, {
      about: lead ? { kind: 'lead', id: lead.id } : offer && { kind: 'offer', id: offer.id },
    });
  return (
    <WritingForm
      heading={heading}
      writing={{ title: titleOf(kind, parts), body: outlineOf(kind, parts), leadId: lead?.id }}
      draftKey={writingDraftKey(kind, leadId ?? offerId)}
      lead={lead}
      status={status}
      onAskCoach={ask}
    >
      {offers.length > 1 && (
        <LinkField required to="offer" records={offers} value={offer?.id} onChange={chooseOffer} />
      )}
    </WritingForm>
  );
}

function SavedWriting({ id }: { id: string }) {
  const { record, status } = useRecord(writingStore, id);
  const writing = useLastSeen(record);
  const lead = useRecord(leadStore, writing?.leadId).record;
  if (!writing) return <NotFound title="Document" status={status} back={BACK} />;
  return (
    <WritingForm heading="Document" writing={writing} draftKey={writingDraftKey(id)} lead={lead} />
  );
}

const isKind = (name = ''): name is OutlineKind => Object.keys(OUTLINE_NAMES).includes(name);

export default function WritingRoute() {
  const { id, kind, leadId, offerId } = useLocalSearchParams<{
    id: string;
    kind?: string;
    leadId?: string;
    offerId?: string;
  }>();
  if (id !== NEW_RECORD || !isKind(kind)) return <SavedWriting id={id} />;
  return <NewWriting kind={kind} leadId={leadId} offerId={offerId} />;
}
