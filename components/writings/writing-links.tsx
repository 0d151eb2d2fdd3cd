import { router } from 'expo-router';

import { UNSAVED } from '@/components/form/draft-signs';
import { RowGroup } from '@/components/ui/card';
import { ListRow } from '@/components/ui/list-row';
import { Loaded } from '@/components/ui/loaded';
import { Section } from '@/components/ui/section';
import { ROUTES } from '@/constants/routes';
import { formatDay, localDay } from '@/core/days';
import type { Lead } from '@/core/records/pipeline';
import type { Writing } from '@/core/records/writing';
import type { OutlineKind } from '@/core/writings/outlines';
import { useHasDraft } from '@/hooks/form/use-typing';
import { useRecords } from '@/hooks/storage/use-stored';
import { startWriting, type WritingSubject } from '@/hooks/writings/start-writing';
import { leadStore } from '@/services/records/figures';
import { writingDraftKey, writingStore } from '@/services/records/writings';

const INVITATIONS: Record<OutlineKind, string> = {
  offer: 'Make a one-page offer',
  proposal: 'Write a proposal',
  'follow-up': 'Write a follow-up',
  introduction: 'Write an introduction',
};

const KIND_FOR_ACTION: Partial<Record<string, OutlineKind>> = {
  'write-short-introduction': 'introduction',
  'assemble-offer-page': 'offer',
  'send-first-messages': 'introduction',
  'ask-for-introductions': 'introduction',
  'follow-up-kindly': 'follow-up',
  'write-short-proposal': 'proposal',
};

type StartProps = WritingSubject & { kind: OutlineKind; title?: string };

function StartRow({ kind, title = INVITATIONS[kind], ...subject }: StartProps) {
  const isBegun = useHasDraft(writingDraftKey(kind, subject.leadId ?? subject.offerId));
  return (
    <ListRow
      icon="create-outline"
      tone="progress"
      title={title}
      detail={isBegun ? UNSAVED : undefined}
      onPress={() => startWriting(kind, subject)}
    />
  );
}

function SavedRow({ writing: { id, title, updatedAt } }: { writing: Writing }) {
  return (
    <ListRow
      icon="document-text-outline"
      title={title}
      lines={2}
      detail={useHasDraft(writingDraftKey(id)) ? UNSAVED : formatDay(localDay(updatedAt))}
      onPress={() => router.push(ROUTES.writing(id))}
    />
  );
}

/** A lead's documents, or with no lead all the others. Newest first. */
function useSavedRows(leadId?: string) {
  const { records, status } = useRecords(writingStore);
  const rows = records
    .filter((writing) => writing.leadId === leadId)
    .map((writing) => <SavedRow key={writing.id} writing={writing} />)
    .reverse();
  const fault = status !== 'loading' && status !== 'ready' && <Loaded status={status} />;
  return { rows, fault };
}

export function PinnedAndSaved() {
  const { rows, fault } = useSavedRows();
  if (rows.length === 0) return fault;
  return (
    <Section minor title="Pinned and saved">
      {fault}
      <RowGroup>{rows}</RowGroup>
    </Section>
  );
}

export function LeadWritings({ lead: { id, stage } }: { lead: Lead }) {
  const { rows, fault } = useSavedRows(id);
  return (
    <Section minor title="Documents">
      {fault}
      <RowGroup>
        {rows}
        {stage === 'identified' && <StartRow kind="introduction" leadId={id} />}
        <StartRow kind="proposal" leadId={id} />
      </RowGroup>
    </Section>
  );
}

export function OfferWritings({ offerId }: { offerId: string }) {
  return (
    <RowGroup>
      <StartRow kind="offer" offerId={offerId} />
      <StartRow kind="introduction" offerId={offerId} />
    </RowGroup>
  );
}

const NEAR_A_PROPOSAL = ['discovery_call', 'proposal', 'replied'] as const;
const MOST_LEADS = 3;

function ProposalRows() {
  const { records } = useRecords(leadStore);
  const leads = NEAR_A_PROPOSAL.flatMap((near) => records.filter(({ stage }) => stage === near));
  return (
    <RowGroup>
      {leads.slice(0, MOST_LEADS).map(({ id, name }) => (
        <StartRow key={id} kind="proposal" leadId={id} title={`Write a proposal for ${name}`} />
      ))}
      <StartRow kind="proposal" title={leads[0] && 'Write one for someone else'} />
    </RowGroup>
  );
}

export function ActionWriting({ actionId }: { actionId: string }) {
  const kind = KIND_FOR_ACTION[actionId];
  if (!kind) return null;
  if (kind === 'proposal') return <ProposalRows />;
  return (
    <RowGroup>
      <StartRow kind={kind} />
    </RowGroup>
  );
}
