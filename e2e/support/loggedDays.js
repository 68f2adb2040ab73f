/** Logs an ordinary day: 11 hours asleep, three feedings, a pumping and three diapers. The night runs into the next. */
export async function logDay({ api }, baby, date) {
  const at = (hour) => new Date(Date.parse(date) + hour * 3_600_000).toISOString();
  const log = (category, hour, hours, details) =>
    api.post('/notes', {
      babyId: baby.id,
      timeZone: 'UTC',
      category,
      occurredAt: at(hour),
      endedAt: hours ? at(hour + hours) : null,
      details,
    });
  await Promise.all([
    log('feeding', 7, 0.5, { method: 'breast', leftSec: 600, rightSec: 480 }),
    log('feeding', 9, 0, { method: 'pump', amountMl: 90 }),
    ...[11, 18].map((hour) => log('feeding', hour, 0, { method: 'bottle', amountMl: 177.4, milk: 'formula' })),
    ...[
      [8, 'wet'],
      [12.5, 'both'],
      [19, 'wet'],
    ].map(([hour, kind]) => log('diaper', hour, 0, { kind })),
    log('sleep', 13, 1),
    log('sleep', 20, 10),
  ]);
}
