/** A small model cannot work out what its reply should do, so the app tells it, in the user's voice. */
export const AIMS = {
  clash: 'Do not repeat the note. Start with "Before you go ahead," and say what I must check.',
  recall:
    'If the note answers this, give the answer in a few words. If it does not, say that you have no record of it.',
  unknown: 'Say that you have no clear record of this, and ask me to tell you.',
  whatIf:
    'It is only a supposition. Start with "That would", give the result, and ask how likely it is.',
  figure: 'Give the answer in one sentence, then ask me one question that leads to a next step.',
  guide: 'Answer from the field guide, for my own business.',
  chat: 'Reply in one friendly sentence.',
} as const;
