import { launch } from '@/services/launch';
import {
  addLead,
  countLeadIncome,
  editLead,
  endLeadIncome,
  moveLead,
  removeLead,
} from '@/services/pipeline/leads';
import { saveCurrency, saveFigures, saveProfile } from '@/services/profile/details';
import { leadStore, runwaySnapshotStore } from '@/services/records/figures';
import { profileStore } from '@/services/records/profile';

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
  beforeEach(async () => {
    await saveFigures(FIGURES);
    await addLead('lead', { name: 'Dana', value: 900 });
    await moveLead('lead', 'won');
    await countLeadIncome('lead', 900);
  });

  test('counts, without touching the manual figure', async () => {
    expect(await percentNow()).toBe(25);
    expect((await profileStore.load()).value.sideIncome).toBe(600);
  });

  test.each([
    ['it ends', () => endLeadIncome('lead')],
    ['it leaves won', () => moveLead('lead', 'lost')],
    ['it is deleted', () => removeLead('lead')],
  ])('stops counting when %s', async (_case, change) => {
    await change();
    expect(await percentNow()).toBe(10);
  });

  test('follows the lead’s value, unless it was given an amount of its own', async () => {
    const revalue = async (value) =>
      editLead((await leadStore.load()).value[0], { name: 'Dana', value });
    await revalue(1200);
    expect(await percentNow()).toBe(30);
    await countLeadIncome('lead', 600);
    await revalue(2400);
    expect(await percentNow()).toBe(20);
  });
});
