import { setTimeout as pause } from 'node:timers/promises';

/** Resolves to what `look` finds, once it finds something. For work that a server does in the background. */
export async function eventually(look) {
  for (let tries = 0; tries < 2400; tries += 1) {
    const found = await look().catch(() => null);
    if (found) return found;
    await pause(50);
  }
  throw new Error(`This never came true: ${look}`);
}
