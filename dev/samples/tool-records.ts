import { PERSONAS } from '@/content/personas';
import { SCRIPT_STEPS, type BrandScript } from '@/core/records/brand-script';
import type { JournalEntry } from '@/core/records/journal';
import type { Niche } from '@/core/records/niche';
import type { Offer } from '@/core/records/offer';
import type { OutreachTemplate } from '@/core/records/outreach';
import { rockSchema } from '@/core/records/rock';
import type { SimulationRun } from '@/core/records/simulation';
import { quarterOf } from '@/core/tools/quarters';

import type { Calendar } from './calendar';
import tools from './tools.json';

const nicheId = tools.niche.id;
const [checkUp] = tools.offers;

function practiceCall({ moment }: Calendar): SimulationRun {
  const [{ id: persona, greeting }] = PERSONAS;
  const [id, on] = ['practice-call', '2026-08-11'];
  return {
    id,
    offerId: checkUp?.id,
    offerName: checkUp?.name,
    persona,
    transcript: [greeting, ...tools.call].map((text, turn) => ({
      id: `${id}-${turn}`,
      sessionId: id,
      role: turn % 2 ? 'user' : 'coach',
      text,
      at: moment(on, turn),
      status: 'sent',
    })),
    scoreQuestions: 4,
    scorePain: 2,
    scoreNextStep: 5,
    feedback: tools.feedback,
    at: moment(on),
  };
}

export function sampleToolRecords(calendar: Calendar) {
  const { today, day, moment } = calendar;
  const niches: Niche[] = [{ ...tools.niche, updatedAt: moment('2026-07-05') }];
  const offers = tools.offers.map(({ on, ...offer }): Offer => ({
    ...offer,
    nicheId,
    billing: offer.id === checkUp?.id ? 'once' : 'monthly',
    updatedAt: moment(on),
  }));
  const brandScripts: BrandScript[] = [
    { id: 'script', steps: tools.brandScript, currentStep: SCRIPT_STEPS - 1, complete: true },
  ];
  const outreachTemplates: OutreachTemplate[] = [
    {
      id: 'at-the-counter',
      channel: 'in_person',
      nicheId,
      offerId: checkUp?.id,
      body: tools.outreach,
      updatedAt: moment('2026-08-07'),
    },
  ];
  const rocks = tools.rocks.map(({ note, ...rock }, at) =>
    rockSchema.parse({
      ...rock,
      id: `rock-${at}`,
      quarter: quarterOf(today),
      checkins: [{ week: 1, note }],
    }),
  );
  const journalEntries = tools.journal.map(({ on, ...entry }): JournalEntry => ({
    ...entry,
    id: `entry-${on}`,
    date: day(on),
  }));
  const simulationRuns = [practiceCall(calendar)];
  return { niches, offers, brandScripts, outreachTemplates, simulationRuns, rocks, journalEntries };
}
