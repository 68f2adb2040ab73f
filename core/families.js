import { object, requiredText } from './fields.js';
import { LIMITS } from './limits.js';

export const familyFields = object({ name: requiredText('Family name', LIMITS.nameLength) });
