import { onWake } from './device/lifecycle/wake';
import { selectedFamilyAndBaby } from './selectedFamily';
import { takeSignInAnswer } from './device/signIn/arrivals';
import { dropInvitation, recallServer } from './joining/doorway';
import { followInvitations, tellOfReplacedCodes } from './joining/invitations';
import { finishSignIn, markHomeServer } from './joining/signIn';
import { prefetchNotes } from './notes';
import { forgetReminders } from './reminders/keep';
import { sendRevocations } from './revocations';
import { followOtherTabs, resumeSession, useSession } from './session';

async function prefetchHome(account) {
  const families = await account.queryClient.ensureQueryData(account.familiesQuery).catch(() => []);
  const { baby } = selectedFamilyAndBaby(families, account.selection.getState());
  if (baby) prefetchNotes(account, baby.id);
}

function welcome(account) {
  // A removal or a deleted account can come to light before any screen keeps the reminders.
  account.onForget(forgetReminders);
  prefetchHome(account);
  markHomeServer(account);
  tellOfReplacedCodes(account);
  dropInvitation();
}

async function openSession() {
  const answer = takeSignInAnswer();
  await (answer ? finishSignIn(answer) : recallServer());
  if (!useSession.getState().account) await resumeSession();
}

/** Opens the stored account and asks for the top of Home before anything is drawn, so that the two overlap. */
export function startAccount() {
  useSession.subscribe(({ account }, before) => account && account !== before.account && welcome(account));
  followInvitations(openSession());
  followOtherTabs();
  sendRevocations();
  onWake(sendRevocations);
}
