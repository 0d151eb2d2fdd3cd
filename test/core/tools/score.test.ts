import * as fc from 'fast-check';

import { callScoreSchema } from '@/core/records/simulation';
import { readScore } from '@/core/tools/score';

const marksIn = (reply: string) => {
  const score = readScore(reply);
  return score && [score.scoreQuestions, score.scorePain, score.scoreNextStep];
};

test.each([
  '{"questions":4,"pain":3,"nextStep":0,"feedback":"Good."}',
  'Here you go:\n```json\n{"questions": 4, "pain": 3, "next_step": 0,}\n```\nHope it helps!',
  "{scoreQuestions: '4', scorePain: '3', scoreNextStep: '0'}",
  '{"Questions asked":"4/5","Pain found":"3 out of 5","Next step agreed":"0 (none)"}',
  '{"scores":{"questions_score":4.0,"pain_points":2.5,"nextstep":0},"total":7}',
  '"questions": 4,\n"pain": 3,\n"nextStep": 0',
  'Questions: 4\r\nPain: 3\r\nNext step: 0',
  'questions=4, pain=3, next_step=0',
  '1. **Questions asked:** 4/5 – you asked 7.\n2. **Pain found:** 3/5\n3. **Next step agreed:** 0/5\nOverall: 2/5',
  '| Criterion | Score |\n|---|---|\n| Questions asked | 4 |\n| Pain found | 3 |\n| Next step | 0 |',
  'Questions (0-5): 4\nPain (0–5): 3\nNext step (out of 5): 0',
  'Questions (8/10), Pain (6/10), Next step (0/10)',
  'Questions - 4 - well chosen\nPain - 3 points\nNext step - 0',
])('reads the marks in %j', (reply) => {
  expect(marksIn(reply)).toEqual([4, 3, 0]);
});

test.each([
  '{"questions":{"score":4,"count":9},"pain":{"score":3},"nextStep":{"score":0,"note":"2 tries"}}',
  '{"scores":[{"criterion":"Questions","score":4},{"criterion":"Pain","score":3},{"criterion":"Next step","score":0}]}',
  '[{"name":"questions","score":4},{"name":"pain","score":3},{"name":"nextStep","score":0}]',
  '{"questions":{"score":8,"max":10},"pain":{"score":6,"max":10},"nextStep":{"score":0,"max":10}}',
  '### 1. Questions\nYou asked 2 good ones.\nScore: 4\n### 2. Pain\n3/5\n### 3. Next step\nNone was set (0/5).\nOverall score: 2/5',
  'Questions: four out of five. Pain: three. Next step: zero.',
  'Questions ★★★★☆\nPain ⭐️⭐️⭐️\nNext step ☆☆☆☆☆',
  'I would give you 4/5 for questions, 3/5 for finding the pain and 0/5 for the next step.',
  'Questions asked: 7 (score 4/5)\nPain: 3/5\nNext step: 3pm was refused. Score: 0',
])('leaves %j to be asked for again, and does not guess', (reply) => {
  expect(readScore(reply)).toBeNull();
});

test.each([
  '',
  'Great call, well done!',
  '{"questions": 5, "pain": 5, "nextStep": 5, "feedback": 5}',
  '{"questions": 0, "pain": 0, "nextStep": 0, "feedback": "<your advice to the seller>"}',
  '{"questions":4,"pain":3}',
  '{"questions":4,"pain":3,"nextStep":null}',
  '{"questions":4,"pain":3,"nextStep":true}',
  '{"questions":8,"pain":3,"nextStep":2}',
  '{"questions":-1,"pain":3,"nextStep":2}',
  '{"questions":"0-5","pain":"0-5","nextStep":"0-5"}',
  '{"questions":[1,4],"pain":3,"nextStep":2}',
  '{"questions":["1. What hurts?"],"pain":3,"nextStep":2}',
  '{"questions":4,"pain":3,"nextStep":"3.30pm on Friday"}',
  'Questions: N/5\nPain: N/5\nNext step: N/5',
  'Questions: 3 open ones\nPain: 2 problems\nNext step: 1 call',
  '1. Questions\n2. Pain\n3. Next step\n4. Feedback',
  'Questions: 4/5\nPain: 3/5\nNext step: none\nOverall score: 3/5',
  'Questions: 4/5\nPain: 3/5\nNext step: 1/5\nOn reflection, questions: 2/5',
  'Questions: 6/5\nPain: 3/5\nNext step: 1/5',
])('makes nothing up from %j', (reply) => {
  expect(readScore(reply)).toBeNull();
});

test.each([
  [
    '{"questions":1,"pain":1,"nextStep":1,"feedback":["Ask more.","Name a day."]}',
    'Ask more. Name a day.',
  ],
  ['{"questions":1,"pain":1,"nextStep":1,"feedback":"Ask more. Name a d', 'Ask more.'],
  ['{"questions":1,"pain":1,"nextStep":1}', ''],
  [
    'Questions: 1\nPain: 1\nNext step: 1\n**Feedback**\n- Ask more.\n- Name a day.',
    'Ask more. Name a day.',
  ],
  [
    'Questions: 1\nPain: 1\nNext step: 1\nTry to name a day before you hang up.',
    'Try to name a day before you hang up.',
  ],
])('reads the feedback in %j', (reply, feedback) => {
  expect(readScore(reply)?.feedback).toBe(feedback);
});

test('whatever the feedback says, the marks are the ones given', () => {
  const mark = fc.integer({ min: 0, max: 5 });
  const words = fc.oneof(fc.string(), fc.constant('Questions: 2/5, pain: 1/5 {"pain": 5}'));
  fc.assert(
    fc.property(mark, mark, mark, words, (questions, pain, nextStep, feedback) => {
      const reply = JSON.stringify({ feedback: `Try ${feedback}`, questions, pain, nextStep });
      expect(marksIn(reply)).toEqual([questions, pain, nextStep]);
      expect(callScoreSchema.safeParse(readScore(reply)).success).toBe(true);
    }),
    { seed: 11 },
  );
});
