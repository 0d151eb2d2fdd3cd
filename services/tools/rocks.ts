import type { RockDetails } from '@/core/records/rock';
import { fail } from '@/core/result';
import { hasRoom, isCarried } from '@/core/tools/quarters';
import { newId } from '@/services/ids';
import { createQueue } from '@/services/queue';
import { rockStore } from '@/services/records/tools';
import type { Stored } from '@/services/storage/failure';

import { readableRecords } from './links';

// One at a time, or two saves could both take a quarter's last place.
const inOrder = createQueue();

/** Fails as "invalid" when the quarter is full. */
export const saveRock = (id: string, details: RockDetails): Promise<Stored> =>
  inOrder(async () => {
    const rocks = await readableRecords(rockStore);
    if (!rocks.ok) return rocks;
    if (!hasRoom(details.quarter, rocks.value, id)) return fail('invalid');
    const { quarter, title, status, checkins } = details;
    const rock = rocks.value.find((one) => one.id === id);
    if (!rock || !isCarried(rock, quarter, checkins.length > 0))
      return rockStore.save({ ...details, id });
    const history = await rockStore.save({ ...rock, status, checkins });
    const hasCopy = rocks.value.some((one) => one.quarter === quarter && one.title === title);
    if (!history.ok || hasCopy) return history;
    return rockStore.add({ ...details, id: newId(), status: 'on_track', checkins: [] });
  });

export const removeRock = (id: string): Promise<Stored> => rockStore.remove(id);
