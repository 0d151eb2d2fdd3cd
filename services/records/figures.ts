import { STORED } from '@/constants/storage-names';
import { paymentSchema } from '@/core/records/payment';
import { leadIncomeSchema, leadSchema } from '@/core/records/pipeline';
import { runwaySnapshotSchema } from '@/core/records/runway';
import { byId, storage } from '@/services/storage';

export const leadStore = storage.collection({
  name: STORED.leads,
  schema: leadSchema,
  idOf: byId,
  pageSize: 100,
});

export const leadIncomeStore = storage.collection({
  name: STORED.leadIncome,
  schema: leadIncomeSchema,
  idOf: (income) => income.leadId,
  pageSize: 500,
});

export const runwaySnapshotStore = storage.collection({
  name: STORED.runwaySnapshots,
  schema: runwaySnapshotSchema,
  idOf: byId,
  pageSize: 100,
});

export const paymentStore = storage.collection({
  name: STORED.payments,
  schema: paymentSchema,
  idOf: byId,
  pageSize: 100,
});
