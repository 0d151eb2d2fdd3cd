/** The app picks the one that applies, since a small model cannot choose among conditions. */
export const APPROACHES = {
  starting: 'They are new. Learn what they want, and offer one easy first step.',
  building: 'They are gaining pace. Name what is working, and keep the step the same size.',
  steady: 'They are steady. Stretch them with a bolder step than the last.',
  slipping: 'They are slipping. Do not scold. Offer a smaller step, ten minutes at most.',
  returning:
    'They are back after a break. Welcome them with no guilt or catching up, and offer one easy step.',
  resting:
    'They are on a planned break. Do not push or mention lost time. Any step is for when they are back.',
  stuck:
    'The same step has slipped twice. Do not set it again: ask what is getting in the way, then shrink it.',
} as const;
