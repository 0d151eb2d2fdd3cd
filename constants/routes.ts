import type { Href } from 'expo-router';

import { TOOLS, type ToolId } from '@/content/tools';

/** The id in a record's route while it is being created. */
export const NEW_RECORD = 'new';

/** Ids come from imported files too, so they are always encoded. */
const under = (folder: string, id: string) => `${folder}/${encodeURIComponent(id)}` as Href;

export const ROUTES = {
  onboarding: '/onboarding',
  home: '/',
  journey: '/journey',
  coach: '/coach',
  tools: '/tools',
  progress: '/progress',
  leap: '/leap' as Href,
  leapConditions: '/leap/conditions' as Href,
  plan: '/plan',
  writing: (id: string) => under('/writing', id),
  module: (id: string) => under('/module', id),
  action: (id: string) => under('/action', id),
  sessions: '/sessions',
  session: (id: string) => under('/sessions', id),
  intake: '/intake' as Href,
  steps: '/steps' as Href,
  review: '/review' as Href,
  memory: '/memory',
  note: (id: string) => under('/memory', id),
  lastRequest: '/sent',
  guide: '/guide',
  guideNote: (id: string) => under('/guide', id),
  rateAssumptions: '/rate',
  tool: (tool: ToolId) => under('/tools', TOOLS[tool].slug),
  toolRecord: (tool: ToolId, id: string) => under(`/tools/${TOOLS[tool].slug}`, id),
  /** `next` is where the user was going, and is opened after the purchase. */
  upgrade: (next?: Href): Href => ({
    pathname: '/upgrade',
    params: typeof next === 'string' ? { next } : {},
  }),
  settings: '/settings',
  profile: '/settings/profile',
  recovery: '/settings/recovery',
  deleteData: '/settings/delete',
  importData: '/import',
  privacy: '/privacy',
} as const satisfies Record<string, Href | ((...parts: never[]) => Href)>;
