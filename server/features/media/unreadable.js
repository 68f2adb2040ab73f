import { RuleError } from '#core/RuleError.js';

export const unreadable = (field) =>
  new RuleError('That file is damaged, or is not a JPEG, HEIC, PNG or WebP photo or an MP4, MOV or WebM video.', field);
