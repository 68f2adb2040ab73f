import { useStore } from 'zustand';
import { describeDuration, MINUTE_MS } from '#core/localTime.js';
import { Callout } from '../../components/Badge';
import { useAccount } from '../../services/session';
import { useNow } from '../../utils/useNow';

const LATELY_MINUTES = 5;

/** Goes wherever doses are shown or checked, since a missing one would read as "none was given". */
export function StaleNotice() {
  const { offline, syncedAt } = useStore(useAccount().connection);
  const minutes = (useNow() - syncedAt) / MINUTE_MS;
  const isOld = Boolean(syncedAt) && minutes >= LATELY_MINUTES;
  if (!offline && !isOld) return null;
  const state = isOld ? `has not synced for ${describeDuration(minutes)}` : 'is offline';
  return <Callout icon="cloud-off" tone="amber" text={`This phone ${state}, so someone else’s dose may be missing.`} />;
}
