import { formatDay } from '@/core/days';
import { formatMoney } from '@/core/money/format';
import { LEAD_STAGE_NAMES } from '@/core/pipeline/stages';
import type { Lead, LeadStage } from '@/core/records/pipeline';
import { askToConfirm, reportSave } from '@/hooks/feedback';
import { startWriting } from '@/hooks/writings/start-writing';
import { deviceLocale } from '@/services/device/locale';
import { markContacted, moveLead } from '@/services/pipeline/leads';
import { leadIncomeStore } from '@/services/records/figures';
import { profileStore } from '@/services/records/profile';

type NamedLead = Pick<Lead, 'id' | 'name'>;

/** Someone who has never been contacted has nothing to be reminded of. */
export const draftFollowUp = ({ id, stage, contactedOn }: Lead): void =>
  startWriting(stage === 'identified' && !contactedOn ? 'introduction' : 'follow-up', {
    leadId: id,
  });

export async function contactedToday({ id }: NamedLead): Promise<boolean> {
  const saved = await markContacted(id);
  const next = saved.ok && saved.value.nextContactOn;
  return reportSave(saved, next ? `Next contact on ${formatDay(next, 'D MMMM')}` : undefined);
}

/** Asks before a move that ends a monthly fee. Any open sheet must be closed first. */
export async function moveWithConsent({ id, name }: NamedLead, stage: LeadStage): Promise<boolean> {
  const client = leadIncomeStore.state.getState().records.find(({ leadId }) => leadId === id);
  const currency = profileStore.state.getState().value?.currency;
  if (client && currency && stage !== 'won') {
    const agreed = await askToConfirm({
      title: `Move ${name} out of Won?`,
      message: `Their ${formatMoney(client.monthly, currency, deviceLocale())} a month will stop counting as side income. Payments that you recorded stay.`,
      confirmLabel: `Move to ${LEAD_STAGE_NAMES[stage]}`,
    });
    if (!agreed) return false;
  }
  return reportSave(await moveLead(id, stage), `Moved to ${LEAD_STAGE_NAMES[stage]}`);
}
