import { objectOf, text } from './parts';

const TYPES = [
  'add-lead',
  'move-lead',
  'follow-up',
  'set-figure',
  'set-price',
  'set-leap-date',
  'step-done',
];

/** `record` is a number from the request's list, so the model can choose only among real records. */
export const CHANGES_JSON_SCHEMA = objectOf({
  changes: {
    type: 'array',
    items: objectOf({
      type: { type: 'string', enum: TYPES },
      record: { type: 'integer' },
      value: text(100),
    }),
    maxItems: 3,
  },
});
