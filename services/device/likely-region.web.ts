/** A browser may name only a language, such as "de". */
export const likelyRegion = (locale: string) => new Intl.Locale(locale).maximize().region;
