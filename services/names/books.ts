import { leadForms, personForms } from '@/core/names/forms';
import { nameBookOf } from '@/core/names/mask';
import { oncePer } from '@/core/once-per';
import type { FormerName } from '@/core/records/memory';
import type { Lead } from '@/core/records/pipeline';
import { succeed } from '@/core/result';
import { fingerprint } from '@/core/text/fingerprint';
import { folded } from '@/core/text/fold';
import { leadStore } from '@/services/records/figures';
import { formerNameStore } from '@/services/records/memory';
import type { Stored } from '@/services/storage/failure';

type LeadNames = Pick<Lead, 'name' | 'company'>;

const formsOfLead = oncePer(leadForms);

/** Leads are numbered in the order added, and a deleted one keeps its number from the rest. */
const directoryOf = oncePer((leads: readonly Lead[]) =>
  oncePer((former: readonly FormerName[]) => {
    const ids = new Set(leads.map(({ id }) => id));
    const taken = new Set(
      former.flatMap(({ lead }) => (lead && !ids.has(lead.id) ? lead.number : [])),
    );
    const numbers = new Map<string, number>();
    const byNumber = new Map<number, Lead>();
    const companies = new Map<string, number>();
    let number = 0;
    const forms = leads.flatMap((lead) => {
      do number += 1;
      while (taken.has(number));
      numbers.set(lead.id, number);
      byNumber.set(number, lead);
      const company = folded(lead.company ?? '');
      if (!companies.has(company)) companies.set(company, number);
      const numberOf = { user: 0, lead: number, company: companies.get(company) };
      return formsOfLead(lead).map((form) => ({ ...form, number: numberOf[form.owner] }));
    });
    // A renamed lead is the same person, but its old company is another company.
    const formerForms = former.flatMap(({ forms: old, lead }) =>
      old.map((form) => {
        const hasMoved = form.owner === 'company' && ids.has(lead?.id ?? '');
        return {
          ...form,
          number: hasMoved ? undefined : (numbers.get(lead?.id ?? '') ?? lead?.number),
        };
      }),
    );
    const highest = [...taken].reduce((most, one) => Math.max(most, one), number);
    return { books: [nameBookOf(forms), nameBookOf(formerForms)], numbers, byNumber, highest };
  }),
);

/** The leads' names, past and present. `isWhole` is false when some could not be read. */
export async function loadNameBooks() {
  const reads = await Promise.all([leadStore.load(), formerNameStore.load()]);
  const { records: leads } = leadStore.state.getState();
  const { records: former } = formerNameStore.state.getState();
  return { ...directoryOf(leads)(former), isWhole: reads.every(({ ok }) => ok) };
}

const namesOf = ({ name, company }: LeadNames) => `${name}\n${company ?? ''}`;

/** Call before a lead is deleted, or saved as `next`, so that its old names stay masked. */
export async function retireLeadNames(lead: Lead, next?: LeadNames): Promise<Stored> {
  if (next && namesOf(next) === namesOf(lead)) return succeed(undefined);
  const number = (await loadNameBooks()).numbers.get(lead.id);
  return formerNameStore.save({
    id: fingerprint(`${lead.id}\n${namesOf(lead)}`),
    forms: leadForms(lead),
    lead: number ? { id: lead.id, number } : undefined,
  });
}

/** Call before the user's first name is changed or removed. Older sessions still hold it. */
export const retireFirstName = (name: string): Promise<Stored> =>
  formerNameStore.save({ id: fingerprint(name), forms: personForms(name, 'user') });
