import { useState } from 'react';
import { useWatch } from 'react-hook-form';

import { outreachFormSchema, type OutreachTemplate } from '@/core/records/outreach';
import { countOf } from '@/core/text/counts';
import { joined } from '@/core/text/lines';
import { blanksIn, readDraftedMessage } from '@/core/tools/reply-text';
import { outreachRequest } from '@/core/tools/requests';
import { useCoachRequest } from '@/hooks/coach/use-coach-request';
import { copyText } from '@/hooks/copy-text';
import { askToConfirm } from '@/hooks/feedback';
import { useRecordForm } from '@/hooks/form/use-record-form';
import { useProfile } from '@/hooks/profile/use-profile';
import { removeTemplate, saveTemplate } from '@/services/tools/outreach';

import { useNichesAndOffers } from './use-niches-and-offers';

export function blanksLeft(message: string): string | undefined {
  const { length } = blanksIn(message);
  return length > 0 ? `${countOf(length, 'blank')} to fill in` : undefined;
}

export const copyMessage = (message: string) =>
  copyText(message, joined(['Copied', blanksLeft(message)], ', with '));

export function useOutreachForm(template: OutreachTemplate | undefined) {
  const { niches, offers, nicheWith, offerWith, status } = useNichesAndOffers();
  const newestOffer = offers.at(-1);
  const links = template ?? {
    offerId: newestOffer?.id,
    nicheId: newestOffer?.nicheId ?? niches.at(-1)?.id,
  };
  const record = useRecordForm({
    tool: 'outreach',
    noun: 'Message',
    id: template?.id,
    schema: outreachFormSchema,
    defaults: {
      channel: template?.channel ?? 'email',
      nicheId: links.nicheId ?? '',
      offerId: links.offerId ?? '',
      body: template?.body ?? '',
    },
    save: saveTemplate,
    remove: removeTemplate,
  });
  const { form } = record.draft;
  const [nicheId, offerId, body] = useWatch({
    control: form.control,
    name: ['nicheId', 'offerId', 'body'],
  });
  const niche = nicheWith(nicheId);
  const offer = offerWith(offerId);
  const seller = useProfile();
  const coach = useCoachRequest('outreach');
  const [askedTooSoon, setAskedTooSoon] = useState(false);
  const [lastDraft, setLastDraft] = useState('');
  const [flagged, setFlagged] = useState(false);

  function chooseOffer(id: string) {
    form.setValue('offerId', id);
    if (!id || id === offerId) return;
    // A niche that came with the earlier offer leaves with it.
    const chosenApart = nicheId === offer?.nicheId ? '' : nicheId;
    form.setValue('nicheId', offerWith(id)?.nicheId ?? chosenApart);
  }

  async function askForDraft() {
    setAskedTooSoon(!niche || !offer);
    if (!niche || !offer) return;
    const reply = await coach.ask(outreachRequest(form.getValues('channel'), niche, offer, seller));
    if (!reply) return;
    const drafted = readDraftedMessage(reply);
    // Read now, since the user may have gone on typing while the coach wrote.
    const written = form.getValues('body').trim();
    const question = {
      title: 'Replace your message with this draft?',
      message: drafted,
      confirmLabel: 'Replace',
    };
    if (written && written !== lastDraft && !(await askToConfirm(question))) return;
    setLastDraft(drafted);
    setFlagged(false);
    form.setValue('body', drafted, { shouldValidate: true });
  }

  /** Words that the user has changed are their own, and stay. */
  function flagDraft(hidden: boolean) {
    const [before, after] = hidden ? [lastDraft, ''] : ['', lastDraft];
    if (body.trim() === before) form.setValue('body', after);
    setFlagged(hidden);
  }

  return {
    ...record,
    reply: { text: lastDraft, flagged, onFlag: flagDraft },
    coach,
    askForDraft,
    body: body.trim(),
    blanks: blanksIn(body),
    linkStatus: status,
    nicheLink: {
      records: niches,
      value: nicheId,
      onChange: (id: string) => form.setValue('nicheId', id),
      error: askedTooSoon && !niche ? 'Your coach needs a niche to write to.' : undefined,
    },
    offerLink: {
      records: offers,
      value: offerId,
      onChange: chooseOffer,
      error: askedTooSoon && !offer ? 'Your coach needs an offer to write about.' : undefined,
    },
  };
}
