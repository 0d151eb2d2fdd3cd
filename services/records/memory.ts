import { STORED } from '@/constants/storage-names';
import { formerNameSchema, noteSchema } from '@/core/records/memory';
import { byId, storage } from '@/services/storage';

export const noteStore = storage.collection({
  name: STORED.notes,
  schema: noteSchema,
  idOf: byId,
  pageSize: 30,
});

export const formerNameStore = storage.collection({
  name: STORED.formerNames,
  schema: formerNameSchema,
  idOf: byId,
  pageSize: 50,
});
