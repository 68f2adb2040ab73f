import { openTab } from '../support/screen.js';

export default async function tour({ page, visit, look, measurement, dose }) {
  await visit('Growth', {}, '7.85');
  await visit('MeasurementEditor', { measurementId: measurement.id }, 'Delete');
  await visit('Vaccines', {}, 'Overdue');
  await openTab(page, 'Catalogue');
  await look('catalogue', 'Paid');
  await visit('Vaccine', { vaccineId: dose.vaccineId }, 'Precautions');
  await visit('Dose', { doseId: dose.id }, 'Note');
}
