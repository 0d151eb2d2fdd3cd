import { readFileSync } from 'node:fs';

import { GUIDE_NOTES } from '@/content/guide';
import { FAIR_MATCH, readWordTable, searchGuide, STRONG_MATCH } from '@/core/recall';
import { TOPIC_CUES } from '@/core/recall/lexicon/guide-topics';
import offGuideHeld from '@/test/cases/off-guide-held.json';
import offGuideTune from '@/test/cases/off-guide-tune.json';

test.each([
  ['What should I charge?', 'pricing'],
  ['Am I ready to quit?', 'readiness'],
  ['how do i pick a nihce', 'niche'],
  ['will my boss find out', 'employer'],
  ['I feel like a fraud', 'mindset'],
  ['do I need an LLC', 'setup'],
])('"%s" is answered from %s, even with no word table', (question, topic) => {
  const [best] = searchGuide(GUIDE_NOTES, question);
  expect(best.note.topic).toBe(topic);
  expect(best.strength).toBeGreaterThanOrEqual(FAIR_MATCH);
});

test.each([
  '',
  'Go on',
  'Sounds good',
  'thanks, will do',
  'back in a moment',
  'what did Terry say about my price',
])('"%s" has no note worth showing', (message) => {
  expect(
    searchGuide(GUIDE_NOTES, message).filter(({ strength }) => strength >= STRONG_MATCH),
  ).toEqual([]);
});

const attachedTopics = (message) =>
  searchGuide(GUIDE_NOTES, message)
    .slice(0, 2)
    .filter(({ strength }) => strength >= FAIR_MATCH)
    .map(({ note }) => note.topic);

test.each([
  ['they said come back after easter. is that a no', 'selling'],
  ['two people on my team want to come with me', 'employer'],
  ['my whole saturday went on fiddling with email settings', 'time'],
])('the situation "%s" brings a note on %s', (message, topic) => {
  expect(attachedTopics(message)).toContain(topic);
});

test('a message on two topics brings a note on each, and one on a single topic does not', () => {
  expect(attachedTopics('scared that my boss will find out').sort()).toEqual([
    'employer',
    'mindset',
  ]);
  expect(attachedTopics('do I put VAT on an invoice')).toEqual(['setup', 'setup']);
});

test.each(['ok', 'thanks', 'hello', 'what do you mean'])('"%s" brings no note', (message) => {
  expect(attachedTopics(message)).toEqual([]);
});

test('finds notes from a word that is still being typed', () => {
  const [best] = searchGuide(GUIDE_NOTES, 'insu', null, { unfinished: true });
  expect(JSON.stringify(best.note)).toMatch(/insur/i);
});

test('every topic of the guide has cue words', () => {
  expect(new Set(Object.keys(TOPIC_CUES))).toEqual(new Set(GUIDE_NOTES.map(({ topic }) => topic)));
});

describe('with the word table', () => {
  const table = readWordTable(readFileSync('assets/word-table.txt', 'utf8'));
  const notesFor = (message, least = FAIR_MATCH) =>
    searchGuide(GUIDE_NOTES, message, table).flatMap(({ note, strength }) =>
      strength >= least ? note : [],
    );

  test.each(['Should I pause my startup?', 'Any tips for hiring a freelancer?'])(
    '"%s" brings no note',
    (message) => {
      expect(notesFor(message)).toEqual([]);
    },
  );

  test('few questions from outside the guide bring a note', () => {
    for (const questions of [offGuideTune, offGuideHeld]) {
      expect(questions.filter((message) => notesFor(message)[0]).length).toBeLessThanOrEqual(10);
    }
  });

  test.each([
    ['How much should I charge to build an app?', 'pricing'],
    ['Is coaching startup founders too narrow a niche?', 'niche'],
  ])('a trade does not put "%s" outside the guide', (message, topic) => {
    expect(notesFor(message)[0].topic).toBe(topic);
  });

  test('a topic that only shares small words is never shown', () => {
    const shown = notesFor('once i resign how long do they keep me', STRONG_MATCH);
    expect(new Set(shown.map(({ topic }) => topic))).toEqual(new Set(['readiness']));
  });

  test.each([
    ['Should I quote three tiers?', 'three-options'],
    ['How do I price fractional work?', 'retainers-and-fractional-work'],
    ['Show me a sample proposal', 'whole-proposal'],
    ['What cadence should my follow-ups have?', 'follow-up-sequence'],
    ['Would a paid pilot get them to sign?', 'paid-first-step'],
  ])('"%s" finds the longer piece %s', (message, id) => {
    expect(
      notesFor(message)
        .slice(0, 2)
        .map((note) => note.id),
    ).toContain(id);
  });
});
