import { refreshRecall, searchSessions } from '@/services/recall';
import { messageStore, sessionStore } from '@/services/records/coach';

const at = '2026-06-04T12:00:00.000Z';
const SAID = {
  it: 'I do IT work for schools',
  pronoun: 'I will think about it',
  mortgage: 'The mortgage renews in May',
  subcontract: 'They want a subcontractor',
  spaced: 'My cash flow is tight',
  joined: 'Her cashflow looks fine',
  signs: 'A client in R&D uses C++',
  brand: 'Work on the brand',
};

beforeEach(async () => {
  for (const [id, text] of Object.entries(SAID)) {
    await messageStore(id).add({ id, sessionId: id, role: 'user', text, at, status: 'sent' });
    await sessionStore.add({ id, startedAt: at, endedAt: at, nextStepDone: false });
  }
  await refreshRecall();
});

const found = async (typed) => (await searchSessions(typed)).map(({ sourceId }) => sourceId);

test.each([
  ['IT', ['it']],
  ['it', ['it', 'pronoun']],
  ['will', ['pronoun']],
  ['R&D', ['signs']],
  ['c++', ['signs']],
  ['mo', ['mortgage']],
  ['remortgage', ['mortgage']],
  ['remortgaging', ['mortgage']],
  ['mort renew', ['mortgage']],
  ['contractor', ['subcontract']],
  ['cashflow', ['joined', 'spaced']],
  ['cash flow', ['joined', 'spaced']],
  ['US', []],
  ['(', []],
])('"%s" finds %j', async (typed, sessions) => {
  expect((await found(typed)).sort()).toEqual(sessions);
});

test('initials count beside other words', async () => {
  expect(await found('IT work')).toEqual(['it', 'brand']);
});
