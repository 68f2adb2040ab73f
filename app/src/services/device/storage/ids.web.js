// A page at a plain http:// address has no crypto.randomUUID, which expo-crypto calls.
export { v4 as randomUUID } from 'uuid';
