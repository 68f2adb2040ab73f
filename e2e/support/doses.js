import { byTestId } from './screen.js';

export const doseRow = (page, name, index) =>
  byTestId(page, 'dose').filter({ has: page.getByText(name, { exact: true }), hasText: index && `Dose ${index}` });

export const findDose = async ({ api }, baby, vaccineId, doseIndex) =>
  (await api.get(`/doses?babyId=${baby.id}`)).items.find(
    (dose) => dose.vaccineId === vaccineId && dose.doseIndex === doseIndex,
  );
