import { objectOf, text } from './parts';

const mark = { type: 'integer', enum: [0, 1, 2, 3, 4, 5] };

export const SCORE_JSON_SCHEMA = objectOf({
  questions: mark,
  pain: mark,
  nextStep: mark,
  feedback: text(900),
});

export const NICHES_JSON_SCHEMA = objectOf({
  niches: {
    type: 'array',
    items: objectOf({ who: text(200), problem: text(200), whyPay: text(200), where: text(200) }),
    minItems: 3,
    maxItems: 3,
  },
});
