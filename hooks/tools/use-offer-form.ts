import { useWatch } from 'react-hook-form';

import { moneyFieldText } from '@/core/money/format';
import { offerFormSchema, type Offer } from '@/core/records/offer';
import { useRecordForm } from '@/hooks/form/use-record-form';
import { moneyLocale } from '@/hooks/profile/use-profile';
import { removeOffer, saveOffer } from '@/services/tools/offers';

export function useOfferForm(offer: Offer | undefined) {
  const locale = moneyLocale();
  const record = useRecordForm({
    tool: 'offer',
    noun: 'Offer',
    id: offer?.id,
    schema: offerFormSchema(locale),
    defaults: {
      name: offer?.name ?? '',
      outcome: offer?.outcome ?? '',
      deliverables: offer?.deliverables.length ? offer.deliverables : [''],
      weeks: String(offer?.weeks ?? ''),
      price: moneyFieldText(offer?.price, locale),
      billing: offer?.billing ?? 'once',
      nicheId: offer?.nicheId ?? '',
    },
    save: saveOffer,
    remove: removeOffer,
    deleteWarning: 'Messages and practice calls that use it will stay. This cannot be undone.',
  });
  const { form } = record.draft;
  const [lines, nicheId] = useWatch({ control: form.control, name: ['deliverables', 'nicheId'] });

  function changeLines(change: (current: string[]) => string[]) {
    form.setValue('deliverables', change(form.getValues('deliverables')));
    void form.trigger('deliverables');
  }

  return {
    ...record,
    nicheId,
    chooseNiche: (id: string) => form.setValue('nicheId', id),
    deliverables: {
      count: lines.length,
      add: () => changeLines((current) => [...current, '']),
      remove: (index: number) => changeLines((current) => current.filter((_, at) => at !== index)),
    },
  };
}

export type OfferFormState = ReturnType<typeof useOfferForm>;
