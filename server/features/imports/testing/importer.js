import { everyItem } from '../../../testing/remote.js';
import { importForm } from './files.js';

export const ANSWERS = { timeZone: 'America/Chicago', volumeUnit: 'ml', weightUnit: 'kg', lengthUnit: 'cm' };

/** A new family with the samples' baby, and its owner's ways to import and to look. */
export async function importer(newFamily) {
  const ours = await newFamily({ birthDate: '2025-03-01' });
  const { owner, baby } = ours;
  const formOf = (files, answers = ANSWERS) => importForm({ babyId: baby.id, ...answers }, files);
  return {
    ...ours,
    attempt: (...given) => owner.call('POST', '/imports', formOf(...given)),
    bringIn: (...given) => owner.post('/imports', formOf(...given)),
    notes: async () => (await everyItem(owner, `/notes?babyId=${baby.id}`)).reverse(),
    measurements: () => everyItem(owner, `/measurements?babyId=${baby.id}`),
  };
}
