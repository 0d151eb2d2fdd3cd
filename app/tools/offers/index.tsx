import { RecordCard } from '@/components/form/record-card';
import { RecordList } from '@/components/form/record-list';
import { Text } from '@/components/ui/text';
import type { Offer } from '@/core/records/offer';
import { countOf } from '@/core/text/counts';
import { useMoney } from '@/hooks/profile/use-profile';
import { useNichesAndOffers } from '@/hooks/tools/use-niches-and-offers';
import { offerStore } from '@/services/records/tools';

function OfferCard({ offer }: { offer: Offer }) {
  const money = useMoney();
  const { nicheWith } = useNichesAndOffers();
  const price = money(offer.price) + (offer.billing === 'monthly' ? ' a month' : '');
  return (
    <RecordCard
      tool="offer"
      id={offer.id}
      title={offer.name}
      text={offer.outcome}
      mark={<Text variant="strong">{price}</Text>}
      spoken={price}
      facts={[countOf(offer.weeks, 'week'), nicheWith(offer.nicheId)?.who]}
    />
  );
}

export default function OffersRoute() {
  return (
    <RecordList
      tool="offer"
      collection={offerStore}
      addLabel="Add an offer"
      blank={{
        title: 'What do you sell?',
        text: 'One outcome, a set time and a price. A rough first version is enough.',
      }}
      renderRecord={(offer) => <OfferCard offer={offer} />}
    />
  );
}
