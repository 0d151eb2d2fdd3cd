import * as fc from 'fast-check';

import { PERSONAS } from '@/content/personas';
import { recordRefSchema } from '@/core/records/reference';
import { succeed } from '@/core/result';
import {
  nicheRequest,
  outreachRequest,
  prospectRequest,
  scoreRequests,
} from '@/core/tools/requests';
import { endRequestSchema } from '@/packages/contracts';
import { importData } from '@/services/backup/import';
import type { Backup } from '@/services/backup/portable';
import { connectionStore } from '@/services/coach/connection';
import { grantConsent, requestReply } from '@/services/coach/gate';
import { sendMessage } from '@/services/coach/messages';
import { editLead, removeLead } from '@/services/pipeline/leads';
import { endSession } from '@/services/sessions/ending';
import { sayTurn, startCall } from '@/services/tools/simulator';
import { newestSession, startWithCoach } from '@/test/support/scripted-coach';
import { fixtureExport, valueOf } from '@/test/support/stored-data';

jest.mock('@/services/coach/allowance', () => ({
  freeMessagesLeft: async () => null,
  countAnswer: jest.fn(),
}));

const LEAD_NOTE = 'Is going through a divorce';
const JOURNAL = 'I hid in the stairwell';

const word = fc.oneof(
  fc.stringMatching(/^[B-Z]q[a-z]{3,8}$/),
  fc.constantFrom('Grace', 'Frank', 'Penny', 'Zoë', 'Müller', 'Ольга', 'Okafor'),
);
const cast = fc.record({
  words: fc.uniqueArray(word, { minLength: 10, maxLength: 10 }),
  isLowerCase: fc.boolean(),
});

/** The fixture's user, with names written into every text that they could have typed. */
function userNaming([firstName, ...words]: string[], everyone: string): Backup {
  const typed =
    /^(?:role|idea|blockers|text|summary|nextStep|who|problem|whyPay|where|name|outcome|deliverables|steps|body|feedback|title|measure|note)$/;
  const user: Backup = JSON.parse(JSON.stringify(fixtureExport()), (key, value) => {
    const naming = (text: unknown) =>
      typeof text === 'string' && !/^(?:user|coach)$/.test(text) ? everyone : text;
    if (!typed.test(key)) return value;
    return Array.isArray(value) ? value.map(naming) : naming(value);
  });
  const leads = [0, 3, 6].map((at) => ({
    ...user.leads[0],
    id: `lead-${at}`,
    name: `${words[at]} ${words[at + 1]}`,
    company: `${words[at + 2]}ix Ltd`,
    note: LEAD_NOTE,
    stage: 'proposal' as const,
  }));
  const journalEntries = user.journalEntries.map((entry) => ({ ...entry, body: JOURNAL }));
  const preferences = { ...user.preferences, shareFirstName: false };
  return { ...user, preferences, profile: { ...user.profile!, firstName }, leads, journalEntries };
}

test('no kind of request holds a known name, an unasked lead note or the journal', async () => {
  const coach = await startWithCoach();
  coach.aside.mockResolvedValue(succeed('yes'));
  const calls = [coach.send, coach.aside, coach.end];
  const wire = () => calls.flatMap(({ mock }) => mock.calls.map(([request]) => request));

  const holds = fc.asyncProperty(cast, async ({ words, isLowerCase }) => {
    const names = words.map((name, at) => (at > 0 && at % 3 === 0 ? `${name}ix` : name));
    const asTyped = (some: string[]) =>
      isLowerCase ? some.join(', ').toLowerCase() : some.join(', ');
    const user = userNaming(words, `For ${asTyped(names.slice(0, 7))}`);
    await valueOf(importData(user));
    await grantConsent();
    await valueOf(editLead(user.leads[1], { name: 'Renamed', company: '' }));
    await valueOf(removeLead(user.leads[2].id));
    calls.forEach((call) => call.mockClear());

    for (const text of [
      `I spoke to ${asTyped(names)}. What did I say about a divorce or the stairwell?`,
      'Who should I chase?',
      `${names[1]} said no.`,
      `Write a follow-up email to ${names[1]}`,
      'Review my offer',
    ]) {
      await valueOf(sendMessage({ text }));
    }
    connectionStore.setState({ size: 'small' });
    await valueOf(sendMessage({ text: `${names[1]} said no.` }));
    connectionStore.setState({ size: 'capable' });
    const { offers, niches, brandScripts, outreachTemplates, simulationRuns, rocks } = user;
    const records = {
      offer: offers,
      niche: niches,
      script: brandScripts,
      outreach: outreachTemplates,
      call: simulationRuns,
      rock: rocks,
    };
    for (const kind of recordRefSchema.shape.kind.exclude(['lead']).options) {
      await valueOf(
        sendMessage({
          text: 'Is this any good?',
          about: { kind, id: records[kind][0].id, whole: true },
        }),
      );
    }
    await valueOf(endSession(newestSession().id));

    await valueOf(startCall(PERSONAS[0], offers[0]));
    const call = (await valueOf(sayTurn(asTyped(names))))!;
    for (const request of [
      nicheRequest(niches[0], user.profile),
      outreachRequest('email', niches[0], offers[0], user.profile),
      prospectRequest(call, PERSONAS[0], user.profile),
      ...scoreRequests(call, user.profile),
    ]) {
      await valueOf(requestReply('niche', request));
    }
    expect(JSON.stringify(wire())).not.toContain(LEAD_NOTE);

    await valueOf(
      sendMessage({ text: 'Well?', about: { kind: 'lead', id: 'lead-0', whole: true } }),
    );
    expect(JSON.stringify(coach.send.mock.calls.map(([request]) => request))).toContain(LEAD_NOTE);
    const kinds = wire().map(
      (request) => request.format ?? request.job ?? request.question?.match(/\[lead/)?.[0],
    );
    expect(kinds).toEqual(
      expect.arrayContaining(['changes', 'score', 'niches', 'turn', 'draft', 'review', '[lead']),
    );
    expect(coach.end).toHaveBeenCalled();
    expect(wire().flatMap((request) => endRequestSchema.safeParse(request).error ?? [])).toEqual(
      [],
    );
    const sent = JSON.stringify(wire()).replace(/\\n/g, ' ');
    expect(sent).not.toContain(JOURNAL);
    expect(
      sent.match(new RegExp(`.{20}\\P{L}(?:${names.join('|')})\\P{L}`, 'iu'))?.[0],
    ).toBeUndefined();
  });
  await fc.assert(holds, { seed: 12, numRuns: 4, endOnFailure: true });
}, 60_000);
