/** A browser may name only a language, such as "de". */
// eslint-disable-next-line no-restricted-properties -- Hermes never runs this file
export const likelyRegion = (locale: string) => new Intl.Locale(locale).maximize().region;
