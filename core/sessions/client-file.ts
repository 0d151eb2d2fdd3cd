import { localDay, type Day } from '@/core/days';
import type { MoneyWriter } from '@/core/figures/readiness-words';
import type { Journey } from '@/core/journey';
import { sumMoney } from '@/core/money/amount';
import type { ModuleState } from '@/core/records/journey';
import type { Payment } from '@/core/records/payment';
import type { Lead } from '@/core/records/pipeline';
import type { Profile } from '@/core/records/profile';
import type { Rock } from '@/core/records/rock';
import type { Session } from '@/core/records/session';

/** What a coach reads before a session. */
export interface ClientFile {
  today: Day;
  profile: Profile;
  /** Oldest first. */
  sessions: readonly Session[];
  journey: Journey;
  moduleStates: readonly ModuleState[];
  leads: readonly Lead[];
  payments: readonly Payment[];
  /** This quarter's. */
  rocks: readonly Rock[];
  money: MoneyWriter;
}

/** What happened after a moment. A record that has only a day counts from the day after. */
export function eventsAfter(moment: Date, file: ClientFile) {
  const { journey, moduleStates, leads, payments, today } = file;
  const dayBefore = localDay(moment);
  const isLater = (at?: string) => !!at && Date.parse(at) > moment.getTime();
  const isLaterDay = (day = '') => day > dayBefore && day <= today;
  const paid = payments.filter(({ status, day }) => status === 'paid' && isLaterDay(day));
  const finished = moduleStates.filter(({ completedAt }) => isLater(completedAt));
  return {
    added: leads.filter(({ createdAt }) => isLater(createdAt)),
    contacted: leads.filter(({ contactedOn }) => isLaterDay(contactedOn)),
    moved: leads.filter((lead) => lead.stage !== 'identified' && isLater(lead.stageChangedAt)),
    paid: sumMoney(paid.map(({ amount }) => amount)),
    actions: [...journey.doneOn.values()].filter((day) => isLaterDay(day)).length,
    modules: journey.modules
      .filter(({ module, ticked }) => ticked === module.actions.length)
      .flatMap(({ module }) => (finished.some((one) => one.moduleId === module.id) ? module : [])),
  };
}

export type Events = ReturnType<typeof eventsAfter>;
