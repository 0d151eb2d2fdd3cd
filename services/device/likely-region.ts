/** A phone names its region, so there is nothing to guess. */
export const likelyRegion = (_locale: string): string | undefined => undefined;
