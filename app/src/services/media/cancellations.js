// A cancelled upload may be on the server already, its reply lost, or may still get there. So the server is always told.
import { isTemporary } from '../sync/http';

const PREFIX = 'cancelledUpload:';

export const noteCancellation = ({ storage }, { id, babyId }) => storage.write(PREFIX + id, { id, babyId });

/** Those that the server does not hear are kept for the next time. */
export async function sendCancellations({ storage, http }) {
  for (const cancellation of await storage.readAll(PREFIX)) {
    try {
      await http.post('/media/cancel', cancellation);
    } catch (error) {
      if (isTemporary(error) || error.status === 401) return;
    }
    await storage.remove(PREFIX + cancellation.id);
  }
}
