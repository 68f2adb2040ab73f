import { field, openTab, tap } from '../support/screen.js';

export default async function tour({ page, visit, look, owner, baby, dose }) {
  await visit('Vaccines', {}, 'Overdue');
  await openTab(page, 'Catalogue');
  await look('catalogue', 'Paid');
  await visit('Vaccine', { vaccineId: dose.vaccineId }, 'Precautions');
  await visit('Dose', { doseId: dose.id }, 'Note');
  await visit('Dose', {}, 'Date given', 'dose-by-name');
  await visit('CatchUp', {}, 'Tick all');
  await tap(page, 'Tick all');
  await look('catch-up-ticked', 'Date given');
  await field(page, 'Date given').last().fill(baby.birthDate);
  await tap(page, 'Save');
  await look('dose-date-question', 'Is this date right?');

  await owner.api.patch(`/babies/${baby.id}`, { programme: 'uk' });
  await visit('Vaccines', {}, 'At 8 weeks', 'vaccines-uk');
}
