/** Sizes that the app and the relay agree on. Characters are UTF-16 units, as in `length`. */
export const COACH_LIMITS = {
  messages: 20,
  /** What a user can type into one message. */
  messageChars: 4_000,
  /** The longest reply that the relay passes on. */
  replyChars: 16_000,
  /** One message on the wire, and all of a request's together: a packed simulation fits. */
  wireMessageChars: 150_000,
  systemChars: 8_000,
  profileChars: 2_500,
  lastSummaryChars: 2_500,
  memoryChars: 4_000,
  recallChars: 4_000,
  facts: 3,
  factChars: 1_000,
  recordsChars: 16_000,
  outlineChars: 8_000,
  questionChars: 500,
  instructionChars: 2_000,
  earlierChars: 24_000,
  knownNotes: 30,
  summaryWords: 60,
  nextStepWords: 25,
  notes: 3,
  noteChars: 240,
} as const;

export const COACH_JOBS = ['turn', 'draft', 'review'] as const;
