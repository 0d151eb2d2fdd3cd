import { useState } from 'react';

import type { Lead } from '@/core/records/pipeline';
import { withoutOwnAffairs } from '@/core/text/own-affairs';
import type { OutlineParts } from '@/core/writings/outlines';
import { useAnswers } from '@/hooks/journey/use-answers';
import { useMoney, useProfile } from '@/hooks/profile/use-profile';
import { useRecords } from '@/hooks/storage/use-stored';
import { useNichesAndOffers } from '@/hooks/tools/use-niches-and-offers';
import { brandScriptStore } from '@/services/records/tools';

const forBuyers = (text = '') => withoutOwnAffairs(text).trim();

/** The records that a new document is put together from. */
export function useOutlineParts(lead: Lead | undefined, firstOfferId?: string) {
  const [offerId, chooseOffer] = useState(firstOfferId);
  const { niches, offers, nicheWith, offerWith, status } = useNichesAndOffers();
  const { answers, status: answerStatus } = useAnswers();
  const scripts = useRecords(brandScriptStore);
  const [, problem, guide, , invitation] = scripts.records.at(-1)?.steps.map(forBuyers) ?? [];
  const answerTo = (id: string) => forBuyers(answers.find(({ actionId }) => actionId === id)?.text);
  const offer =
    offerWith(offerId) ?? offers.find(({ price }) => price === lead?.value) ?? offers[0];
  const parts: OutlineParts = {
    lead,
    offer,
    niche: nicheWith(offer?.nicheId) ?? niches.at(-1),
    firstName: useProfile().firstName,
    money: useMoney(),
    own: {
      problem,
      invitation,
      line: answerTo('write-short-introduction'),
      proof: answerTo('write-case-story') || guide,
      scope: answerTo('draw-the-scope'),
      terms: answerTo('prepare-invoice-and-deposit'),
    },
  };
  const statuses = [status, answerStatus, scripts.status];
  const unread = statuses.includes('loading') ? 'loading' : statuses.find((one) => one !== 'ready');
  return { parts, offers, chooseOffer, status: unread ?? 'ready' } as const;
}
