export function weekStart() {
  const locale = new Intl.Locale(navigator.language);
  // Older browsers have it as a property, and Firefox not at all.
  const week = locale.getWeekInfo?.() ?? locale.weekInfo ?? { firstDay: locale.region === 'US' ? 7 : 1 };
  return week.firstDay % 7;
}
