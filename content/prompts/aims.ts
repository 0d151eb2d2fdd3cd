/** A small model cannot work out what its reply should do, so the app tells it, in the user's voice. */
export const AIMS = {
  clash:
    'Warn me that what I said before may rule this out, and tell me what to check before I go ahead.',
  recall:
    'If what I said before answers this, repeat the answer in a few words. If it does not, say that you have no record of it.',
  unknown: 'Say that you have no clear record of this, and ask me to tell you.',
  figure: 'I have read the answer above. Tell me one thing to do about it this week.',
  guide: 'Answer from the field guide, for my business.',
  chat: 'Reply in one friendly sentence.',
} as const;
