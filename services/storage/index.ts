import { deviceStore } from '@/services/storage/device-store';

import { createStorage } from './create-storage';

export const storage = createStorage(deviceStore);

export const byId = (record: { id: string }): string => record.id;
