import { RecordCard } from '@/components/form/record-card';
import { Text } from '@/components/ui/text';
import type { Offer } from '@/core/records/offer';
import { countOf } from '@/core/text/counts';
import { useMoney } from '@/hooks/profile/use-profile';
import { useNichesAndOffers } from '@/hooks/tools/use-niches-and-offers';

export function OfferCard({ offer }: { offer: Offer }) {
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
