import { STORED } from '@/constants/storage-names';
import {
  actionDoneSchema,
  activityDaySchema,
  answerSchema,
  moduleStateSchema,
} from '@/core/records/journey';
import { storage } from '@/services/storage';

export const actionDoneStore = storage.collection({
  name: STORED.actionsDone,
  schema: actionDoneSchema,
  idOf: (done) => done.actionId,
  pageSize: 500,
});

export const moduleStateStore = storage.collection({
  name: STORED.moduleStates,
  schema: moduleStateSchema,
  idOf: (state) => state.moduleId,
  pageSize: 500,
});

export const activityDayStore = storage.collection({
  name: STORED.activityDays,
  schema: activityDaySchema,
  idOf: (day) => day.date,
  pageSize: 100,
});

export const answerStore = storage.collection({
  name: STORED.answers,
  schema: answerSchema,
  idOf: (answer) => answer.actionId,
  pageSize: 30,
});
