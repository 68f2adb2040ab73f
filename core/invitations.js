// An invitation is a link that carries the server and the code: https://host/app/join/CODE.
import { object } from './fields.js';
import { LIMITS } from './limits.js';
import { originOf, pastedText } from './serverAddress.js';
import { codeForm } from './text.js';

const CODE = `([a-z\\d]{${LIMITS.inviteCodeLength}})\\b`;
const LINK = new RegExp(`((?:https?://)?[\\w.:\\[\\]-]{1,260})/app/join/${CODE}`, 'gi');
const NAMED_CODE = new RegExp(`\\bcode(?: is)?:? +${CODE}`, 'i');

export const invitationLink = ({ server, code }) => `${server}/app/join/${code}`;

/** `{ server, code }` from a link or a message around one, or null. The link comes after the family's name. */
export function readInvitation(text) {
  const [, address, code] = [...text.matchAll(LINK)].at(-1) ?? [];
  const server = address && originOf(address);
  return server ? { server, code: codeForm(code) } : null;
}

/** A code as it is typed, or a whole invitation as it is pasted. */
export const inviteCode = pastedText('Invite code')
  .transform((text) => readInvitation(text)?.code ?? codeForm(NAMED_CODE.exec(text)?.[1] ?? text))
  .refine(
    (code) => code.length === LIMITS.inviteCodeLength,
    `An invite code has ${LIMITS.inviteCodeLength} characters. You can also paste the whole invitation.`,
  );

export const inviteFields = object({ code: inviteCode });

export const serverFields = object({
  address: pastedText('An invitation or address').refine(
    (text) => readInvitation(text) ?? originOf(text),
    'Paste the whole invitation, or type an address like baby.example.org.',
  ),
});
