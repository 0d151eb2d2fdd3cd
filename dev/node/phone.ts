// What the services ask of a phone, for the scripts that run them in Node.

export const getRandomBytes = (count: number) => crypto.getRandomValues(new Uint8Array(count));

export const getLocales = () => [{ languageTag: 'en', languageCode: 'en', regionCode: null }];

export const getCalendars = () => [{ firstWeekday: 2, timeZone: null }];

export const watchNetwork = () => () => undefined;
