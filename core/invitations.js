// An invitation is a link that carries the server and the code: https://host/app/join/CODE.
import { LIMITS } from './limits.js';
import { originOf } from './serverAddress.js';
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

/** The code in a whole invitation as it is pasted, or a code as it is typed. */
export const readInviteCode = (text) => readInvitation(text)?.code ?? codeForm(NAMED_CODE.exec(text)?.[1] ?? text);
