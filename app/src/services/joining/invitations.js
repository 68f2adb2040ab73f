import { readInvitation } from '#core/invitations.js';
import { RuleError } from '#core/RuleError.js';
import { hostOf, originOf } from '#core/serverAddress.js';
import { BUILT_IN_SERVER } from '../../config/server';
import { onInvitationLink } from '../device/signIn/arrivals';
import { confirm, showingErrors, toast } from '../messages';
import { useSession } from '../session';
import { createHttp, isTemporary } from '../sync/http';
import { dropInvitation, useDoorway } from './doorway';

const ACCEPTED_CODE = 'acceptedCode';
const CUT_SHORT = 'That invitation is not whole. Ask for it to be sent again.';

export const serverOf = ({ http }) => http.defaults.baseURL;

/** One server's code is never sent to another. */
export function checkInvitationServer(invitation, server) {
  if (invitation && invitation.server !== originOf(server))
    throw new RuleError(
      `That invitation is for another server, ${hostOf(invitation.server)}. Sign in there to use it.`,
      'code',
    );
}

export async function openJoinedFamily({ queryClient, familiesQuery, selection, storage }, familyId, code) {
  await queryClient.invalidateQueries({ queryKey: familiesQuery.queryKey });
  selection.setState({ familyId });
  await storage.write(ACCEPTED_CODE, code).catch(() => {});
}

async function offerToMember(account, invitation) {
  const { http, queryClient, familiesQuery, storage } = account;
  const { code } = invitation;
  checkInvitationServer(invitation, serverOf(account));
  // Relatives keep the link as their way into the app, long after it has expired.
  if ((await storage.read(ACCEPTED_CODE)) === code) return;
  const { familyId, familyName } = await http.get(`/invitations/${code}`);
  if (!(await queryClient.ensureQueryData(familiesQuery)).some(({ id }) => id === familyId)) {
    const message = 'Its members will see your name, and whatever you add there.';
    if (!(await confirm({ title: `Join ${familyName}?`, message, action: 'Join', danger: false }))) return;
    await http.post('/families/join', { code });
  }
  await openJoinedFamily(account, familyId, code);
}

async function holdForSignIn(invitation) {
  const isStillHeld = () => useDoorway.getState().invitation === invitation;
  useDoorway.setState({ invitation, problem: null });
  try {
    if (BUILT_IN_SERVER) checkInvitationServer(invitation, BUILT_IN_SERVER);
    const { familyName } = await createHttp({ baseURL: invitation.server }).get(`/invitations/${invitation.code}`);
    if (isStillHeld()) useDoorway.setState({ invitation: { ...invitation, familyName } });
  } catch (error) {
    if (isStillHeld() && (error instanceof RuleError || !isTemporary(error))) dropInvitation(error.message);
  }
}

/** `sessionKnown` resolves once it is known who is signed in. */
export function followInvitations(sessionKnown) {
  onInvitationLink(
    showingErrors(async (link) => {
      await sessionKnown;
      const [invitation, { account }] = [readInvitation(link), useSession.getState()];
      if (invitation && !account) return holdForSignIn(invitation);
      dropInvitation();
      return invitation ? offerToMember(account, invitation) : toast(CUT_SHORT);
    }),
  );
}

/** A member's leaving replaces the code, which spoils any invitation that the owner has already sent. */
export function tellOfReplacedCodes({ queryClient, familiesQuery }) {
  const current = () => queryClient.getQueryData(familiesQuery.queryKey) ?? [];
  let known = current();
  queryClient.getQueryCache().subscribe(({ query, action }) => {
    if (action?.type !== 'success' || query.queryKey[0] !== familiesQuery.queryKey[0]) return;
    const wasAnother = ({ id, inviteCode }) =>
      (known.find((old) => old.id === id)?.inviteCode ?? inviteCode) !== inviteCode;
    const family = current().find((each) => each.inviteReplacedAt && wasAnother(each));
    known = current();
    if (family)
      toast(`A member left ${family.name}, so the invite code has changed. Earlier invitations no longer work.`);
  });
}
