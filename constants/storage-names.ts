export const KEY_PREFIX = 'leapwright:';

/** Holds the format version and the generation in use. */
export const HEAD_KEY = `${KEY_PREFIX}head`;

/** Names under this folder belong to no generation, so an import or delete-all leaves them. */
export const DEVICE_FOLDER = 'device/';

/** What is stored, by its name inside a generation. A collection's name is a folder of pages. */
export const STORED = {
  entitlement: `${DEVICE_FOLDER}entitlement`,
  profile: 'profile',
  preferences: 'preferences',
  consent: 'consent',
  actionsDone: 'actionsDone',
  moduleStates: 'moduleStates',
  activityDays: 'activityDays',
  answers: 'answers',
  sessions: 'sessions',
  messages: 'messages',
  allowance: 'allowance',
  notes: 'notes',
  formerNames: 'formerNames',
  leads: 'leads',
  leadIncome: 'leadIncome',
  payments: 'payments',
  runwaySnapshots: 'runwaySnapshots',
  niches: 'niches',
  offers: 'offers',
  brandScripts: 'brandScripts',
  outreachTemplates: 'outreachTemplates',
  simulationRuns: 'simulationRuns',
  rocks: 'rocks',
  journalEntries: 'journalEntries',
  writings: 'writings',
  drafts: 'drafts',
  /** Whatever can be rebuilt from the records, such as the recall index. */
  cache: 'cache',
  /** Damaged values that the user has moved out of the way. */
  setAside: 'setAside',
  /** Written last by an import, so that a lost head can tell a whole generation from half of one. */
  seal: 'seal',
} as const;
