import { selectedFamilyAndBaby } from './selectedFamily';
import { prefetchNotes } from './notes';
import { resumeSession, useSession } from './session';

async function prefetchHome(account) {
  const families = await account.queryClient.ensureQueryData(account.familiesQuery).catch(() => []);
  const { baby } = selectedFamilyAndBaby(families, account.selection.getState());
  if (baby) prefetchNotes(account, baby.id);
}

/** Opens the stored account and asks for the top of Home before anything is drawn, so that the two overlap. */
export function startAccount() {
  useSession.subscribe(({ account }) => account && prefetchHome(account));
  resumeSession();
}
