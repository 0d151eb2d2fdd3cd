import { afterTax } from '@/core/figures/income';
import { assessReadiness } from '@/core/figures/readiness';
import { NO_PLAN } from '@/core/records/leap-plan';
import type { Payment } from '@/core/records/payment';
import type { Lead, LeadIncome } from '@/core/records/pipeline';
import { DEFAULT_PREFERENCES, type Profile } from '@/core/records/profile';
import type { RunwaySnapshot } from '@/core/records/runway';

import type { Calendar } from './calendar';

const LEADS = [
  {
    name: 'Tomas',
    company: 'Little Rye',
    source: 'Walked in',
    value: 650,
    stage: 'won',
    note: 'Check-up first, then monthly. Quiet at three.',
    met: '2026-07-25',
    moved: '2026-08-18',
  },
  {
    name: 'Ingrid',
    company: 'Northgate Espresso',
    source: 'Email',
    value: 900,
    stage: 'lost',
    note: 'Selling up in the spring.',
    met: '2026-07-14',
    moved: '2026-09-08',
  },
  {
    name: 'Priya',
    company: 'Juniper',
    source: 'Introduction',
    value: 650,
    stage: 'won',
    note: 'Two cafés, and weighing up a third.',
    met: '2026-10-06',
    moved: '2026-11-24',
  },
  {
    name: 'Owen',
    company: 'Harbour Bakehouse',
    source: 'Walked in',
    value: 900,
    stage: 'discovery_call',
    note: 'Ring after 11 January.',
    met: '2026-12-05',
    moved: '2026-12-12',
  },
  {
    name: 'Farida',
    company: 'Cardamom House',
    source: 'Traders’ group',
    value: 900,
    stage: 'replied',
    note: 'Would like to see the sample forecast.',
    met: '2026-12-20',
    moved: '2027-01-05',
  },
  {
    name: 'Callum',
    company: 'Signal Box Coffee',
    source: 'Traders’ group',
    value: 900,
    stage: 'identified',
    note: 'Has just opened a second kiosk.',
    met: '2026-12-20',
    moved: '2026-12-20',
  },
] as const;

const MONTHLY_FEE = 650;
const { taxPct } = DEFAULT_PREFERENCES.rateAssumptions;
const leadIncome = ['lead-0', 'lead-2'].map((leadId): LeadIncome => ({
  leadId,
  monthly: afterTax(MONTHLY_FEE, taxPct),
  fee: MONTHLY_FEE,
  taxPct,
}));

const PAYMENTS = [
  ['lead-0', 450, 'paid', '2026-08-19'],
  ['lead-0', 450, 'paid', '2026-09-15'],
  ['lead-0', MONTHLY_FEE, 'paid', '2026-11-02'],
  ['lead-0', MONTHLY_FEE, 'paid', '2026-12-01'],
  ['lead-2', MONTHLY_FEE, 'paid', '2026-12-14'],
  ['lead-0', MONTHLY_FEE, 'paid', '2027-01-02'],
  ['lead-2', MONTHLY_FEE, 'owed', '2027-01-14'],
] as const;

const MONTHLY_CLIENTS_ON = {
  '2026-05-11': 0,
  '2026-08-18': 0,
  '2026-10-18': 1,
  '2026-11-24': 2,
  '2027-01-03': 2,
};

export function sampleFigures({ day, moment }: Calendar) {
  const profile: Profile = {
    id: 'sample-maya',
    firstName: 'Maya',
    role: 'Finance manager',
    idea: 'Cash-flow forecasts and advice for independent cafés and bakeries',
    blockers: ['Little energy after work', 'I feel awkward selling', 'Losing a steady salary'],
    monthlySalary: 5200,
    currency: 'GBP',
    country: 'GB',
    leapDate: day('2027-06-30'),
    leapPlan: {
      ...NO_PLAN,
      monthlySaving: 1800,
      notice: { count: 2, unit: 'month' },
      leastClients: 4,
      savingsFloor: 10_000,
      others: [{ id: 'consent', text: 'Written consent for outside work', met: true }],
    },
    workings: {
      weeklyHours: 6,
      benefits: 480,
      clientHours: 10,
      clientTarget: 2,
      callsPerClient: 6,
      invitesPerCall: 4,
    },
    savings: 14_000,
    monthlyExpenses: 3600,
    sideIncome: 0,
    safetyMonths: 9,
    figuresUpdatedAt: moment('2027-01-03'),
    createdAt: moment('2026-05-11'),
  };
  const leads = LEADS.map(({ met, moved, ...lead }, at): Lead => ({
    ...lead,
    id: `lead-${at}`,
    createdAt: moment(met),
    stageChangedAt: moment(moved),
    ...(lead.name === 'Owen' && { nextContactOn: day('2027-01-12') }),
  }));
  const runwaySnapshots = Object.entries(MONTHLY_CLIENTS_ON).map(
    ([on, clients]): RunwaySnapshot => {
      const { runwayMonths, replacementPct, safe } = assessReadiness(
        profile,
        leadIncome.slice(0, clients),
      );
      return { id: `snapshot-${on}`, at: moment(on), runwayMonths, replacementPct, safe };
    },
  );
  const payments = PAYMENTS.map(([leadId, amount, status, on], at): Payment => ({
    id: `payment-${at}`,
    leadId,
    amount,
    status,
    day: day(on),
    isMonthlyFee: amount === MONTHLY_FEE,
  }));
  return { profile, leads, leadIncome, payments, runwaySnapshots };
}
