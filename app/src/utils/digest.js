import { sha256 } from '@noble/hashes/sha2.js';
import { utf8ToBytes } from '@noble/hashes/utils.js';
import { base64urlnopad } from '@scure/base';

/** SHA-256 as the server writes it. It needs no crypto.subtle, which a plain HTTP page lacks. */
export const digest = (text) => base64urlnopad.encode(sha256(utf8ToBytes(text)));
