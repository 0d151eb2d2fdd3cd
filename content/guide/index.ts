import employer from '@/content/guide/employer.json';
import longReads from '@/content/guide/long-reads.json';
import mindset from '@/content/guide/mindset.json';
import niche from '@/content/guide/niche.json';
import outreach from '@/content/guide/outreach.json';
import pricing from '@/content/guide/pricing.json';
import readiness from '@/content/guide/readiness.json';
import type { GuideNote } from '@/content/guide/schema';
import selling from '@/content/guide/selling.json';
import setup from '@/content/guide/setup.json';
import time from '@/content/guide/time.json';

export type { GuideNote, GuideTopic, LongReadSection } from '@/content/guide/schema';
export { GUIDE_TOPIC_LABELS, GUIDE_TOPICS } from '@/content/guide/topics';

export const LONG_READS = longReads as readonly GuideNote[];

// The content tests hold these files to the schema, so the app need not parse them as it starts.
export const GUIDE_NOTES = [
  ...niche,
  ...pricing,
  ...outreach,
  ...selling,
  ...readiness,
  ...employer,
  ...time,
  ...mindset,
  ...setup,
  ...LONG_READS,
] as readonly GuideNote[];
