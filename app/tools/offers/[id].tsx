import { AskAbout } from '@/components/coach/ask-about';
import { FieldPair } from '@/components/form/field-pair';
import { FormChoice, FormHelp, FormMoney, FormText, FormWhole } from '@/components/form/fields';
import { FormScreen } from '@/components/form/form-screen';
import { LinkField } from '@/components/form/link-field';
import { RecordRoute } from '@/components/form/record-route';
import { DeliverablesField } from '@/components/tools/offer/deliverables-field';
import { Loaded } from '@/components/ui/loaded';
import { OfferWritings } from '@/components/writings/writing-links';
import type { Offer } from '@/core/records/offer';
import { useNichesAndOffers } from '@/hooks/tools/use-niches-and-offers';
import { useOfferForm } from '@/hooks/tools/use-offer-form';
import { offerStore } from '@/services/records/tools';

const BILLING_CHOICES = [
  { value: 'once', label: 'Once' },
  { value: 'monthly', label: 'Every month' },
];

function OfferForm({ offer }: { offer: Offer | undefined }) {
  const { draft, control, onDelete, deliverables, nicheId, chooseNiche } = useOfferForm(offer);
  const { niches, status } = useNichesAndOffers();

  return (
    <FormScreen title={offer ? 'Edit offer' : 'New offer'} draft={draft} onDelete={onDelete}>
      <FormText control={control} name="name" label="Name" placeholder="Plain beats clever" />
      <FormText
        multiline
        control={control}
        name="outcome"
        label="Outcome"
        placeholder="What is better for the client afterwards"
      />
      <FormHelp control={control} />
      <DeliverablesField control={control} deliverables={deliverables} />
      <FieldPair>
        <FormWhole control={control} name="weeks" label="Duration in weeks" />
        <FormMoney control={control} name="price" label="Price" />
      </FieldPair>
      <FormChoice
        control={control}
        name="billing"
        label="The client pays"
        choices={BILLING_CHOICES}
      />
      <Loaded status={status} partly>
        <LinkField to="niche" records={niches} value={nicheId} onChange={chooseNiche} />
      </Loaded>
      {offer && <OfferWritings offerId={offer.id} />}
      {offer && <AskAbout kind="offer" id={offer.id} />}
    </FormScreen>
  );
}

export default function OfferRoute() {
  const { loading } = useNichesAndOffers();
  return (
    <RecordRoute tool="offer" collection={offerStore} waiting={loading}>
      {(offer) => <OfferForm offer={offer} />}
    </RecordRoute>
  );
}
