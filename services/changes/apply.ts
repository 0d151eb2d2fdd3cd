import {
  problemWith,
  reopened,
  staleness,
  targetOf,
  withId,
  type Changeable,
} from '@/core/changes/targets';
import { recentSessions } from '@/core/memory/visible';
import type { Change, Chip, Figure } from '@/core/records/change';
import type { ChatMessage } from '@/core/records/coach';
import { fail, succeed, type Result } from '@/core/result';
import { STEP_SESSIONS } from '@/core/sessions/open-steps';
import { today } from '@/services/clock';
import { deviceLocale } from '@/services/device/locale';
import { saveLeapDate, savePlan, saveSomeFigures } from '@/services/figures/plan';
import { withSnapshot } from '@/services/figures/snapshots';
import { loadPast } from '@/services/memory/past';
import { endLeadIncome } from '@/services/pipeline/income';
import { addLead, moveLead, removeLead, setFollowUp } from '@/services/pipeline/leads';
import { createQueue } from '@/services/queue';
import { messageStore } from '@/services/records/coach';
import { leadIncomeStore, leadStore, paymentStore } from '@/services/records/figures';
import { entitlementStore, profileStore } from '@/services/records/profile';
import { offerStore } from '@/services/records/tools';
import { writingStore } from '@/services/records/writings';
import { answerStep } from '@/services/sessions/next-step';
import { storage } from '@/services/storage';
import type { StorageFailure, Stored } from '@/services/storage/failure';
import { saveOffer } from '@/services/tools/offers';

export type ChangeFailure = StorageFailure | 'gone' | 'changed' | 'lapsed';
type Outcome = Result<unknown, ChangeFailure>;

export async function loadChangeable(): Promise<Stored<Changeable>> {
  const [profile, leads, offers, past, owned] = await Promise.all([
    profileStore.load(),
    leadStore.load(),
    offerStore.load(),
    loadPast(),
    entitlementStore.load(),
  ]);
  if (!profile.ok || !leads.ok || !offers.ok || !past.ok) return fail('unreadable');
  if (!profile.value) return fail('missing');
  return succeed({
    today: today(),
    locale: deviceLocale(),
    profile: profile.value,
    leads: leads.value,
    offers: owned.ok && owned.value.fullUnlock ? offers.value : [],
    sessions: recentSessions(past.value, STEP_SESSIONS),
  });
}

const saveFigure = (figure: Figure, amount: number | null) =>
  figure === 'monthlySaving'
    ? savePlan({ [figure]: amount })
    : saveSomeFigures({ [figure]: amount });

/** `undefined` for a change that is not finished. A new lead takes its chip's id. */
function write({ id, change }: Chip, { offers }: Changeable): Promise<Stored> | undefined {
  switch (change.type) {
    case 'add-lead':
      return addLead(id, { name: change.name });
    case 'move-lead':
      return change.stage && moveLead(change.lead, change.stage);
    case 'follow-up':
      return change.date ? setFollowUp(change.lead, change.date) : undefined;
    case 'set-figure':
      return change.figure && saveFigure(change.figure, change.amount);
    case 'set-price': {
      const offer = withId(offers, change.offer);
      return offer && saveOffer(offer.id, { ...offer, price: change.amount });
    }
    case 'set-leap-date':
      return change.date ? saveLeapDate(change.date) : undefined;
    case 'step-done':
      return change.session ? answerStep(change.session, 'done') : undefined;
  }
}

/** A lead that the user has since added to is no longer the chip's to take away. */
async function removeIfUntouched(id: string, { leads }: Changeable): Promise<Outcome> {
  const [payments, writings] = await Promise.all([paymentStore.load(), writingStore.load()]);
  if (!payments.ok || !writings.ok) return fail('unreadable');
  const lead = withId(leads, id);
  const hasDetails =
    !lead || lead.company || lead.source || lead.value || lead.note || lead.nextContactOn;
  const hasRecords = [...payments.value, ...writings.value].some(({ leadId }) => leadId === id);
  return hasDetails || hasRecords ? fail('changed') : removeLead(id);
}

/** Its days in the old stage, its follow-up and its monthly fee all come back. */
async function moveBack(
  id: string,
  { lead, income }: NonNullable<Chip['before']>,
): Promise<Stored> {
  const fee = income
    ? await withSnapshot(await leadIncomeStore.save(income))
    : await endLeadIncome(id);
  const unset = { contactedOn: undefined, nextContactOn: undefined };
  return fee.ok ? leadStore.update(id, (moved) => ({ ...moved, ...unset, ...lead })) : fee;
}

async function unwrite(chip: Chip, records: Changeable): Promise<Outcome | undefined> {
  const { change, before = {} } = chip;
  const was = chip.was[targetOf(change, records).key ?? ''];
  const [date, amount] = [
    typeof was === 'string' ? was : undefined,
    typeof was === 'number' ? was : null,
  ];
  switch (change.type) {
    case 'add-lead':
      return removeIfUntouched(chip.id, records);
    case 'move-lead':
      return moveBack(change.lead, before);
    case 'follow-up':
      return leadStore.update(change.lead, (lead) => ({ ...lead, nextContactOn: date }));
    case 'set-figure': {
      const saved = change.figure && (await saveFigure(change.figure, amount));
      const { figuresUpdatedAt } = before;
      if (saved?.ok)
        await profileStore.update((profile) => profile && { ...profile, figuresUpdatedAt });
      return saved;
    }
    case 'set-price':
      return write({ ...chip, change: { ...change, amount: amount ?? change.amount } }, records);
    case 'set-leap-date':
      return write({ ...chip, change: { ...change, date } }, records);
    case 'step-done':
      return answerStep(change.session ?? '', undefined);
  }
}

async function sideEffectsOf(
  change: Change,
  { leads, profile }: Changeable,
): Promise<Chip['before']> {
  if (change.type === 'set-figure') return { figuresUpdatedAt: profile.figuresUpdatedAt };
  const lead = change.type === 'move-lead' && withId(leads, change.lead);
  if (!lead) return undefined;
  await leadIncomeStore.load();
  const income = leadIncomeStore.state.getState().records.find(({ leadId }) => leadId === lead.id);
  const { stage, stageChangedAt, contactedOn, nextContactOn } = lead;
  return { lead: { stage, stageChangedAt, contactedOn, nextContactOn }, income };
}

/** A move resets its lead's follow-up day, which must not spoil a day given in the same message. */
async function afterMove(chip: Chip, leadId: string): Promise<Chip> {
  const { change } = chip;
  if (change.type !== 'follow-up' || change.lead !== leadId) return chip;
  const date = withId(leadStore.state.getState().records, leadId)?.nextContactOn ?? null;
  if (chip.state === 'applied' && date === change.date) return chip;
  if (chip.state === 'applied' && change.date) await setFollowUp(leadId, change.date);
  return { ...chip, was: { date } };
}

const inOrder = createQueue();

/** Applies that change, or with none undoes the chip's. Taps take turns, so a second does nothing. */
function turnChip(
  { id, sessionId }: ChatMessage,
  chipId: string,
  change?: Change,
): Promise<Outcome> {
  const lease = storage.lease();
  return inOrder(async () => {
    const messages = messageStore(sessionId);
    const loaded = await loadChangeable();
    if (!loaded.ok) return loaded;
    const records = loaded.value;
    const chips = withId(messages.state.getState().records, id)?.chips ?? [];
    const chip = withId(chips, chipId);
    if (!chip || lease.isStale()) return fail('gone');
    if ((chip.state === 'applied') === !!change) return succeed(undefined);
    const obstacle = staleness(chip, change ?? chip.change, records);
    if (obstacle) return fail(obstacle);
    if (change && problemWith(change, records)) return fail('lapsed');

    const turned: Chip = change
      ? { ...chip, change, state: 'applied', before: await sideEffectsOf(change, records) }
      : reopened(chip, records);
    const written = await (change ? write(turned, records) : unwrite(chip, records));
    if (!written?.ok) return written ?? fail('invalid');
    const movedId = chip.change.type === 'move-lead' ? chip.change.lead : '';
    const all = await Promise.all(
      chips.map(async (one) => (one === chip ? turned : afterMove(one, movedId))),
    );
    await messages.update(id, (message) => ({ ...message, chips: all }));
    return written;
  });
}

export const applyChange = (message: ChatMessage, chipId: string, change: Change) =>
  turnChip(message, chipId, change);

export const undoChange = (message: ChatMessage, chipId: string) => turnChip(message, chipId);
