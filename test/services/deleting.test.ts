import { PERSONAS } from '@/content/personas';
import { nicheRequest, prospectRequest } from '@/core/tools/requests';
import { importData } from '@/services/backup/import';
import { requestReply } from '@/services/coach/gate';
import { keepDraft } from '@/services/drafts';
import { noteDraftKey } from '@/services/memory';
import { addLead, incomeDraftKey, removeLead } from '@/services/pipeline/leads';
import { leadIncomeStore } from '@/services/records/figures';
import { deleteSession } from '@/services/sessions/ending';
import { removeNiche, saveNiche } from '@/services/tools/niches';
import * as simulator from '@/services/tools/simulator';
import { startWithCoach } from '@/test/support/scripted-coach';
import { fixtureExport, launchOn, valueOf } from '@/test/support/stored-data';

import { notes, pastSession } from './memory/support';

const SECRET = /dialysi|7431 a month/;

async function practise() {
  let call: any = await valueOf(simulator.startCall(PERSONAS[0], fixtureExport().offers[0]));
  for (let turn = 0; turn < 6; turn += 1) {
    call = await valueOf(simulator.sayTurn('I am at dialysis on Friday'));
    await requestReply('simulator', prospectRequest(call, PERSONAS[0]));
    call = await valueOf(simulator.hearProspect('I see.'));
  }
  return call;
}

/** Each makes something that holds the secret, and gives the way to delete it. */
const THINGS = {
  async 'a niche that the coach was asked about'() {
    const niche = { who: 'dialysis units', problem: '', whyPay: '', where: '' };
    await requestReply('niche', nicheRequest(niche));
    await saveNiche('n', niche);
    return () => removeNiche('n');
  },
  async 'an unfinished practice call'() {
    await practise();
    return simulator.discardCall;
  },
  async 'a scored practice call'() {
    const call = await practise();
    const score = { scoreQuestions: 1, scorePain: 1, scoreNextStep: 1, feedback: '' };
    await valueOf(simulator.finishCall(call, score));
    return () => simulator.removeRun(call.id);
  },
  async 'a session whose note was being edited'() {
    const said = 'Takes mum to dialysis on Wednesdays.';
    const sessionId = await pastSession('2026-06-04', [said], {}, [said]);
    await keepDraft(noteDraftKey((await notes())[0].id), { text: `${said} And` });
    return () => deleteSession(sessionId);
  },
  async 'a lead whose fee was being typed'() {
    await addLead('l', { name: 'Noor' });
    await keepDraft(incomeDraftKey('l'), { monthly: '7431 a month' });
    return () => removeLead('l');
  },
};

test.each(Object.entries(THINGS))('deleting %s leaves no copy in storage', async (_what, make) => {
  const { rows } = await launchOn();
  await startWithCoach();
  const remove = await make();
  expect([...rows.values()].join()).toMatch(SECRET);
  await valueOf(remove());
  expect([...rows.values()].join()).not.toMatch(SECRET);
});

test('income from a lead that is no longer in the file is not imported', async () => {
  const file = fixtureExport();
  const leadIncome = [...file.leadIncome, { leadId: 'removed', monthly: 9000 }];
  await valueOf(importData({ ...file, leadIncome }));
  expect(await valueOf(leadIncomeStore.load())).toEqual(file.leadIncome);
});
