/** The only place that spells a tool's name. Text elsewhere writes `{tool:<id>}`. */
export const TOOLS = {
  runway: {
    name: 'Runway Calculator',
    purpose: 'See when it is safe to quit',
    icon: 'calculator-outline',
    slug: 'runway',
    free: true,
  },
  pipeline: {
    name: 'Pipeline',
    purpose: 'Track leads to a first client',
    icon: 'funnel-outline',
    slug: 'pipeline',
    free: true,
  },
  niche: {
    name: 'Niche Finder',
    purpose: 'Choose who you help',
    icon: 'locate-outline',
    slug: 'niches',
    free: false,
  },
  offer: {
    name: 'Offer Builder',
    purpose: 'Package what you sell',
    icon: 'cube-outline',
    slug: 'offers',
    free: false,
  },
  brandScript: {
    name: 'BrandScript',
    purpose: 'Your message in 7 steps',
    icon: 'megaphone-outline',
    slug: 'brandscript',
    free: false,
  },
  outreach: {
    name: 'Outreach Builder',
    purpose: 'Write the first message',
    icon: 'paper-plane-outline',
    slug: 'outreach',
    free: false,
  },
  simulator: {
    name: 'Discovery Simulator',
    purpose: 'Practise the sales call',
    icon: 'call-outline',
    slug: 'simulator',
    free: false,
  },
  rocks: {
    name: '90-Day Rocks',
    purpose: 'Set the quarter’s priorities',
    icon: 'flag-outline',
    slug: 'rocks',
    free: false,
  },
  journal: {
    name: 'Identity Journal',
    purpose: 'Think like a founder',
    icon: 'book-outline',
    slug: 'journal',
    free: false,
  },
} as const;

export type ToolId = keyof typeof TOOLS;

export const TOOL_IDS = Object.keys(TOOLS) as [ToolId, ...ToolId[]];

export const withToolNames = (text: string): string =>
  text.replace(/\{tool:(\w+)\}/g, (_token, id: ToolId) => TOOLS[id].name);
