type Week = { firstDay: number };
type WithWeek = Intl.Locale & { weekInfo?: Week; getWeekInfo?(): Week };

/** expo-localization passes on the browser's number unchanged, though that counts from Monday. */
export function firstWeekday(): number {
  try {
    const locale: WithWeek = new Intl.Locale(navigator.language);
    return ((locale.getWeekInfo?.() ?? locale.weekInfo)?.firstDay ?? 1) % 7;
  } catch {
    // A browser on Linux can report "C", which is no language.
    return 1;
  }
}
