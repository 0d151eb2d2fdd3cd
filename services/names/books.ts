import { leadForms, personForms } from '@/core/names/forms';
import { nameBookOf, type NameBook } from '@/core/names/mask';
import { oncePer } from '@/core/once-per';
import type { FormerName } from '@/core/records/memory';
import type { Lead } from '@/core/records/pipeline';
import { succeed } from '@/core/result';
import { fingerprint } from '@/core/text/fingerprint';
import { leadStore } from '@/services/records/figures';
import { formerNameStore } from '@/services/records/memory';
import type { Stored } from '@/services/storage/failure';

type LeadNames = Pick<Lead, 'name' | 'company'>;

const formsOfLead = oncePer(leadForms);
const bookOfLeads = oncePer((leads: readonly Lead[]) =>
  nameBookOf(
    leads.flatMap((lead, at) => formsOfLead(lead).map((form) => ({ ...form, number: at + 1 }))),
  ),
);
const bookOfFormerNames = oncePer((names: readonly FormerName[]) =>
  nameBookOf(names.flatMap(({ forms }) => forms)),
);

const printOf = ({ name, company }: LeadNames) => fingerprint(`${name}\n${company ?? ''}`);

/** Call before a lead is deleted, or saved as `next`, so that its old names stay masked. */
export async function retireLeadNames(lead: LeadNames, next?: LeadNames): Promise<Stored> {
  const id = printOf(lead);
  if (next && printOf(next) === id) return succeed(undefined);
  return formerNameStore.add({ id, forms: leadForms(lead) });
}

/** Call before the user's first name is changed or removed. Older sessions still hold it. */
export const retireFirstName = (name: string): Promise<Stored> =>
  formerNameStore.add({ id: fingerprint(name), forms: personForms(name, 'user') });

/** Every name to mask, or `null` when some could not be read. */
export async function loadNameBooks(privateFirstName = ''): Promise<NameBook[] | null> {
  const [leads, former] = await Promise.all([leadStore.load(), formerNameStore.load()]);
  if (!leads.ok || !former.ok) return null;
  return [
    nameBookOf(personForms(privateFirstName, 'user')),
    bookOfLeads(leads.value),
    bookOfFormerNames(former.value),
  ];
}
