import { useRecords } from '@/hooks/storage/use-stored';
import { nicheStore, offerStore } from '@/services/records/tools';

/** What the other tools link to. */
export function useNichesAndOffers() {
  const { records: niches, status: nicheStatus } = useRecords(nicheStore);
  const { records: offers, status: offerStatus } = useRecords(offerStore);
  return {
    niches,
    offers,
    loading: nicheStatus === 'loading' || offerStatus === 'loading',
    status: nicheStatus === 'ready' ? offerStatus : nicheStatus,
    nicheWith: (id: string | undefined) => niches.find((niche) => niche.id === id),
    offerWith: (id: string | undefined) => offers.find((offer) => offer.id === id),
  };
}
