import { itemsOf, listQuery } from '../../records';
import { pollChanges } from '../changeFeed';
import { memoryStorage, openPhone, overHttp } from './phone';

/**
 * The app's own outbox and cache, on a `network` that is `up`, `down`, `lossy` (the server gets each request, and its
 * reply is lost) or `slow` (each request is given up on, and reaches the server at `deliverLate`).
 */
export async function flakyPhone({ baseURL, session, baby }) {
  const deviceStorage = memoryStorage();
  const late = [];
  const phone = { network: 'up', exchanges: [] };

  async function deliver(config) {
    const response = await overHttp(config);
    phone.exchanges.push({ sent: JSON.parse(config.data ?? '{}'), ...response });
    return response;
  }

  async function adapter(config) {
    const { network } = phone;
    if (network === 'slow') late.push(config);
    const response = ['up', 'lossy'].includes(network) && (await deliver(config));
    if (network !== 'up') throw new Error('No reply');
    await phone.beforeReply?.(config);
    return response;
  }

  const params = { babyId: baby.id };
  const open = async () => (phone.account = await openPhone({ session, baseURL, deviceStorage, adapter }));
  await open();
  return Object.assign(phone, {
    outboxState: () => phone.account.outbox.state.getState(),
    poll: () => pollChanges(phone.account, baby.familyId, { wait: 0 }),
    listOf: (kind) => listQuery(phone.account, kind, params),
    load: (kind) => phone.account.queryClient.prefetchInfiniteQuery(phone.listOf(kind)),
    shows(kind) {
      const pages = phone.account.queryClient.getQueryData(phone.listOf(kind).queryKey)?.pages;
      return itemsOf(kind, params, pages, phone.outboxState().waiting);
    },
    async deliverLate() {
      for (const config of late.splice(0).reverse()) await deliver(config);
    },
    async restart() {
      phone.account.close();
      await phone.account.outbox.flush();
      await open();
    },
  });
}
