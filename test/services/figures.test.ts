import { fail } from '@/core/result';
import { saveRateAssumptions, saveSomeFigures } from '@/services/figures/plan';
import { launch } from '@/services/launch';
import { addPayment, endLeadIncome, recordWin } from '@/services/pipeline/income';
import { addLead, editLead, moveLead, removeLead } from '@/services/pipeline/leads';
import { endStrayIncome } from '@/services/pipeline/read-ahead';
import { saveCurrency, saveFigures, saveProfile } from '@/services/profile/details';
import {
  leadIncomeStore,
  leadStore,
  paymentStore,
  runwaySnapshotStore,
} from '@/services/records/figures';
import { profileStore } from '@/services/records/profile';
import { writingStore } from '@/services/records/writings';

const DETAILS = {
  role: '',
  idea: '',
  blockers: [],
  monthlySalary: 6000,
  currency: 'USD',
  leapDate: '2030-01-01',
};
const FIGURES = {
  monthlySalary: 6000,
  savings: 0,
  monthlyExpenses: 3000,
  sideIncome: 600,
  safetyMonths: 6,
};

async function snapshotsAfterRestart() {
  await launch();
  return (await runwaySnapshotStore.load()).value;
}

const percentNow = async () => (await snapshotsAfterRestart()).at(-1).replacementPct;

beforeEach(() => saveProfile(DETAILS));

test('unknown and unlimited runways survive storage', async () => {
  await saveFigures({ ...FIGURES, sideIncome: 3000 });
  expect(await snapshotsAfterRestart()).toMatchObject([
    { runwayMonths: null, replacementPct: 0, safe: null },
    { runwayMonths: 'unlimited', replacementPct: 50, safe: true },
  ]);
});

test('editing the profile keeps the figures, and adds a snapshot only for a new salary', async () => {
  await saveFigures(FIGURES);
  await saveProfile({ ...DETAILS, role: 'Analyst' });
  await saveProfile({ ...DETAILS, monthlySalary: 3000 });
  expect((await snapshotsAfterRestart()).map((snapshot) => snapshot.replacementPct)).toEqual([
    0, 10, 20,
  ]);
});

test('a change of currency converts nothing', async () => {
  await saveCurrency('JPY');
  expect((await profileStore.load()).value).toMatchObject({ currency: 'JPY', monthlySalary: 6000 });
});

describe('a won lead that pays monthly', () => {
  const win = (terms) =>
    recordWin(
      'lead',
      { billing: 'monthly', fee: 1200, counted: null, status: 'paid', ...terms },
      25,
    );
  const stored = async (store) => (await store.load()).value;

  beforeEach(async () => {
    await saveFigures(FIGURES);
    await addLead('lead', { name: 'Dana', value: 900 });
    await moveLead('lead', 'won');
    await win({});
  });

  test('counts after tax, without touching the manual figure', async () => {
    expect(await percentNow()).toBe(25);
    expect((await profileStore.load()).value.sideIncome).toBe(600);
  });

  test.each([
    ['it ends', () => endLeadIncome('lead')],
    ['it leaves won', () => moveLead('lead', 'lost')],
    ['it is deleted', () => removeLead('lead')],
    ['it turns out to pay once', () => win({ billing: 'once' })],
    ['its record is gone', () => leadStore.remove('lead').then(endStrayIncome)],
  ])('stops counting when %s', async (_case, change) => {
    await change();
    expect(await percentNow()).toBe(10);
  });

  test('keeps its fee when the lead’s value changes', async () => {
    await editLead((await stored(leadStore))[0], { name: 'Dana', value: 24_000 });
    await endStrayIncome();
    expect(await percentNow()).toBe(25);
  });

  test('follows the tax share, unless the user chose the amount', async () => {
    await saveRateAssumptions({ taxPct: 50 });
    expect(await percentNow()).toBe(20);
    await win({ counted: 1200 });
    await saveRateAssumptions({ taxPct: 40 });
    expect(await percentNow()).toBe(30);
  });

  test('leaves old savings their true age', async () => {
    const figuresUpdatedAt = '2020-01-01T12:00:00.000Z';
    await profileStore.update((profile) => ({ ...profile, figuresUpdatedAt }));
    await win({ fee: 2000 });
    await saveSomeFigures({ monthlySalary: 7000 });
    expect(await stored(profileStore)).toMatchObject({ figuresUpdatedAt, monthlySalary: 7000 });
    await saveProfile({ ...DETAILS, monthlySalary: 8000 });
    expect(await stored(profileStore)).toMatchObject({ figuresUpdatedAt, monthlySalary: 8000 });
  });

  test.each([
    ['the snapshot', runwaySnapshotStore, 'add', true],
    ['the lead', leadStore, 'update', false],
    ['the fee', leadIncomeStore, 'remove', false],
  ])(
    'a move to Lost tells the truth when %s cannot be written',
    async (_what, store, write, ok) => {
      jest.spyOn(store, write).mockResolvedValueOnce(fail('unwritable'));
      expect((await moveLead('lead', 'lost')).ok).toBe(ok);
      expect(await stored(leadStore)).toMatchObject([{ stage: ok ? 'lost' : 'won' }]);
      expect(await stored(leadIncomeStore)).toHaveLength(ok ? 0 : 1);
    },
  );

  test('takes its own payments and documents with it, and no others', async () => {
    for (const leadId of ['lead', 'other']) {
      await addPayment({ leadId, amount: 1200, status: 'paid', day: '2027-01-01' });
      await writingStore.add({
        id: leadId,
        leadId,
        title: 'Proposal',
        body: 'Hello',
        updatedAt: '2027-01-01T12:00:00Z',
      });
    }
    expect(await stored(paymentStore)).toMatchObject([
      { isMonthlyFee: true },
      { isMonthlyFee: false },
    ]);
    await removeLead('lead');
    expect(await stored(paymentStore)).toMatchObject([{ leadId: 'other' }]);
    expect(await stored(writingStore)).toMatchObject([{ leadId: 'other' }]);
  });
});
