export default async function tour({ visit, measurement }) {
  await visit('Growth', {}, '7.85');
  await visit('MeasurementEditor', { measurementId: measurement.id }, 'Delete');
}
