import { comingAssessments } from '#core/assessments/schedule.js';
import { instantAt, localDateAt } from '#core/localTime.js';

export const assessmentTopic = {
  name: 'assessment',
  label: 'Assessment reminders',
  when: 'At 09:00 on the day that an assessment opens, or is due again.',
  offer: 'Want a reminder when the next assessment is due?',
  isOnByDefault: true,
  per: 'baby',
  kind: 'assessmentResult',
  reference: '/assessment-sets',
  remindersOf: (results, { baby, reference, now, clock }) =>
    comingAssessments(localDateAt(now, clock), baby, reference, results).map(({ id, title, date }) => ({
      id,
      opens: baby.id,
      fireAt: instantAt(`${date}T09:00`, clock),
      title: 'Assessment reminder',
      body: `${title}.`,
    })),
  screenFor: () => ({ screen: 'Assessments' }),
};
