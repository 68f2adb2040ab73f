const LONGEST_WAIT_MS = 60_000;

/**
 * The pool that knex expects, for a single connection that callers use in turn. knex's own pool sets
 * two timers and validates the connection for every query, which was a tenth of a request's work.
 */
export function createPoolOfOne(open) {
  const waiting = new Set();
  let connection;
  let isTaken = false;

  const waitForTurn = () =>
    new Promise((resolve, reject) => {
      const begin = () => {
        clearTimeout(timer);
        resolve();
      };
      // A query made past a write's own `db` waits for that write, and would otherwise stop the server for good.
      const timer = setTimeout(() => {
        waiting.delete(begin);
        reject(new Error('The database was busy for too long.'));
      }, LONGEST_WAIT_MS);
      waiting.add(begin);
    });

  async function takeTurn() {
    if (isTaken) await waitForTurn();
    isTaken = true;
  }

  function release() {
    const [next] = waiting;
    isTaken = waiting.delete(next);
    next?.();
    return true;
  }

  async function acquire() {
    await takeTurn();
    try {
      return (connection ??= await open());
    } catch (error) {
      release();
      throw error;
    }
  }

  return {
    acquire: () => ({ promise: acquire() }),
    release,
    async destroy() {
      await takeTurn();
      connection?.close();
      release();
    },
  };
}
