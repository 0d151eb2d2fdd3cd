import type { Ticking } from '@/hooks/journey/use-tick';

import { Recap } from './recap';
import { ReminderOffer } from './reminder-offer';

/** `staysPut` is for a screen that shows the next module by itself. */
export function AfterTick({ sequel, closeSequel, staysPut }: Ticking & { staysPut?: boolean }) {
  if (!sequel) return null;
  if (sequel.kind === 'reminder') return <ReminderOffer onClose={closeSequel} />;
  return <Recap module={sequel.module} staysPut={staysPut} onClose={closeSequel} />;
}
