import { z } from 'zod';

import { WORKING_FIELDS } from '@/content/journey/workings';
import type { Day } from '@/core/days';
import { SUMS } from '@/core/journey/sums';
import { moneyFieldText } from '@/core/money/format';
import { typedMoney, typedWhole } from '@/core/records/typed';
import { workingsSchema, type Working } from '@/core/records/workings';
import { fail } from '@/core/result';
import { reportSave } from '@/hooks/feedback';
import { useTyping } from '@/hooks/form/use-typing';
import { useLeads } from '@/hooks/pipeline/use-leads';
import { moneyLocale, useMoney, usePreferences, useProfile } from '@/hooks/profile/use-profile';
import { useRecords } from '@/hooks/storage/use-stored';
import { useToday } from '@/hooks/use-today';
import { keepDraft } from '@/services/drafts';
import { saveSomeFigures } from '@/services/figures/plan';
import { saveWorkings } from '@/services/profile/details';
import { offerStore } from '@/services/records/tools';
import { STORAGE_MESSAGES } from '@/services/storage/failure';
import { saveOffer } from '@/services/tools/offers';

const anyText = z.string();

function read(name: Working, text: string) {
  const [{ unit }, rule] = [WORKING_FIELDS[name], workingsSchema.shape[name]];
  if (!text.trim()) return rule.safeParse(null);
  return (unit ? typedWhole(rule, unit) : typedMoney(rule, moneyLocale())).safeParse(text);
}

/** One figure of an action, saved on every keystroke that leaves it valid. */
export function useWorking(name: Working) {
  const key = `working/${name}`;
  const stored = useProfile().workings?.[name];
  const { typed, type, failure } = useTyping(key, anyText, (next) =>
    keepDraft(key, next, async (newest) => {
      const figure = read(name, newest);
      return figure.success ? saveWorkings({ [name]: figure.data }) : fail('invalid');
    }),
  );
  const saved = WORKING_FIELDS[name].unit
    ? String(stored ?? '')
    : moneyFieldText(stored, moneyLocale());
  const text = typed ?? saved;
  const error =
    read(name, text).error?.issues[0]?.message ?? (failure && STORAGE_MESSAGES[failure]);
  return { text, type, error };
}

export function useSum(actionId: string, doneOn?: Day) {
  const profile = useProfile();
  const { status, leads } = useLeads();
  const offers = useRecords(offerStore);
  const newest = [...offers.records].sort(
    (a, b) => Date.parse(b.updatedAt) - Date.parse(a.updatedAt),
  );
  const offer = newest.find(({ billing }) => billing === 'once') ?? newest[0];
  const today = useToday();
  const known = {
    profile,
    offer,
    leads,
    assumed: usePreferences().rateAssumptions,
    money: useMoney(),
  };
  const { lines = [], keep } =
    SUMS[actionId]?.({ ...profile.workings, ...known, day: doneOn ?? today }) ?? {};

  async function save() {
    const { monthlyExpenses, weeks } = keep ?? {};
    if (offer && weeks) reportSave(await saveOffer(offer.id, { ...offer, weeks }), 'Offer saved');
    else reportSave(await saveSomeFigures({ monthlyExpenses }), 'Expenses saved');
  }

  return {
    status: status === 'ready' ? offers.status : status,
    lines,
    saveLabel: keep?.label,
    save,
  };
}
