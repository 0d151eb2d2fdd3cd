import { router } from 'expo-router';

import { ROUTES } from '@/constants/routes';
import type { ChatMessage } from '@/core/records/coach';
import { countOf } from '@/core/text/counts';
import { blanksIn } from '@/core/tools/reply-text';
import { copyText } from '@/hooks/copy-text';
import { askToDelete, reportSave, showProblem } from '@/hooks/feedback';
import { openRecord } from '@/hooks/navigation';
import { useFullUnlock } from '@/hooks/profile/use-profile';
import { useRecord } from '@/hooks/storage/use-stored';
import {
  keptText,
  saveAsWriting,
  saveToOutreach,
  unpin,
  writingIdOf,
} from '@/services/coach/keep-reply';
import { shareText } from '@/services/device/share';
import { leadStore } from '@/services/records/figures';
import { outreachTemplateStore } from '@/services/records/tools';
import { writingStore } from '@/services/records/writings';

export const blanksOf = (reply: ChatMessage) =>
  reply.job === 'draft' ? blanksIn(keptText(reply)) : [];

export function copyReply(reply: ChatMessage) {
  const { length } = blanksOf(reply);
  return copyText(
    keptText(reply),
    length ? `Copied, with ${countOf(length, 'blank')} to fill in` : undefined,
  );
}

/** The places where a reply can be kept. Where it is already, its action opens it instead. */
export function useKeeping(reply: ChatMessage) {
  const isUnlocked = useFullUnlock();
  const lead = useRecord(leadStore, reply.leadId).record;
  const pinned = useRecord(writingStore, writingIdOf(reply)).record;
  const onLead = useRecord(writingStore, lead && writingIdOf(reply, lead.id)).record;
  const inOutreach = useRecord(outreachTemplateStore, reply.id).record;

  async function share() {
    if (!(await shareText?.('', keptText(reply))))
      showProblem('That could not be shared. Copy it instead.');
  }

  return {
    leadName: lead?.name,
    isPinned: !!pinned,
    isOnLead: !!onLead,
    isInOutreach: !!inOutreach,
    isUnlocked,
    share: shareText ? share : undefined,
    async togglePin() {
      if (!pinned) return reportSave(await saveAsWriting(reply), 'Pinned in My plan');
      const isEdited = pinned.body !== keptText(reply);
      if (isEdited && !(await askToDelete('the pinned copy', 'Your edits to it will be lost.')))
        return;
      return reportSave(await unpin(reply), 'Unpinned');
    },
    async toLead() {
      if (onLead) router.push(ROUTES.writing(onLead.id));
      else if (lead) reportSave(await saveAsWriting(reply, lead.id), `Saved to ${lead.name}`);
    },
    async toOutreach() {
      if (!isUnlocked) router.push(ROUTES.upgrade());
      else if (inOutreach) openRecord('outreach', inOutreach.id);
      else reportSave(await saveToOutreach(reply), 'Saved to Outreach');
    },
  };
}
