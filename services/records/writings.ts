import { STORED } from '@/constants/storage-names';
import { writingSchema } from '@/core/records/writing';
import { byId, storage } from '@/services/storage';

export const writingStore = storage.collection({
  name: STORED.writings,
  schema: writingSchema,
  idOf: byId,
  pageSize: 10,
});
