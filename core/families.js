import { object, requiredText } from './fields.js';
import { readInvitation, readInviteCode } from './invitations.js';
import { LIMITS } from './limits.js';
import { originOf } from './serverAddress.js';

const LONGEST_PASTED_MESSAGE = 1000;
const pastedText = (label) => requiredText(label, LONGEST_PASTED_MESSAGE);

export const familyFields = object({ name: requiredText('Family name', LIMITS.nameLength) });

export const inviteCode = pastedText('Invite code')
  .transform(readInviteCode)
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
