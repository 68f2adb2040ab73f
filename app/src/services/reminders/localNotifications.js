const KEY = 'parenting.notifications';

/** The local NotificationService: a stored list, from which `fireDue` shows whatever `now()` has passed. */
export function createLocalNotifications({ now, storage, exclusively, show }) {
  const read = async () => JSON.parse(await storage.getItem(KEY)) ?? [];
  const write = (pending) => (pending.length ? storage.setItem(KEY, JSON.stringify(pending)) : storage.removeItem(KEY));
  const replace = (id, ...replacements) =>
    exclusively(KEY, async () => write([...(await read()).filter((other) => other.id !== id), ...replacements]));

  return {
    schedule: (id, fireAt, title, body, data) => replace(id, { id, fireAt, title, body, data }),
    cancel: (id) => replace(id),
    fireDue: () =>
      exclusively(KEY, async () => {
        const pending = await read();
        const due = pending.filter(({ fireAt }) => fireAt <= now());
        if (!due.length) return;
        await write(pending.filter((each) => !due.includes(each)));
        show(due);
      }),
  };
}
