import type { Working } from '@/core/records/workings';

/** A field with a `unit` takes a whole number of them, and one without takes money. */
export const WORKING_FIELDS: Record<Working, { label: string; hint?: string; unit?: string }> = {
  enough: { label: 'Enough each month, after tax' },
  weeklyHours: { label: 'Hours a week, roughly', unit: 'hour' },
  benefits: { label: 'Benefits to replace, each month' },
  spentLast: { label: 'Spent last month' },
  spentSecond: { label: 'Spent two months ago' },
  spentThird: { label: 'Spent three months ago' },
  yearlyBills: { label: 'Once-a-year bills, in all' },
  clientHours: {
    label: 'Hours for one client',
    hint: 'A quarter is added for overruns.',
    unit: 'hour',
  },
  deliveryHours: {
    label: 'Hours a week for that client',
    hint: 'Left blank, it is your weekly hours less one.',
    unit: 'hour',
  },
  clientTarget: { label: 'Clients to win in three months', unit: 'client' },
  callsPerClient: {
    label: 'Conversations to win one client',
    hint: 'Left blank, it is 5.',
    unit: 'conversation',
  },
  invitesPerCall: {
    label: 'Invitations for one conversation',
    hint: 'Left blank, it is 3.',
    unit: 'invitation',
  },
  jobFee: { label: 'Fee for this job', hint: 'Left blank, it is your offer’s price.' },
  jobHours: { label: 'Hours spent and still to come', unit: 'hour' },
  jobCosts: { label: 'Costs of one job', hint: 'Such as travel or room hire.' },
  bridgeCost: { label: 'Pay and benefits lost each month, after tax' },
};
