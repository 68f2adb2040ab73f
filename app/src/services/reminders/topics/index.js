// What the app reminds about. A topic has:
// - `name`: the stored key of its switch in Me, which reads `label` and `when`, and starts as `isOnByDefault`.
// - `offer`, if it is on by default: the question that leads to the system's prompt.
// - `per`: `baby` or `family`. It is asked once for each.
// - `kind`, and perhaps `params` and `path`: the list of records that it reads. Only its loaded pages count.
// - `reference`, if it needs published content: that content's API path, or a function from the baby to it.
// - `remindersOf(records, { baby, family, userId, reference, now, clock })`: each `{ id, opens, fireAt, title, body }`,
//   as core/reminders.js describes.
// - `screenFor(opens, viewer)`: the `{ screen, params }` that a tap opens, once its family and baby are selected.
import { assessmentTopic } from './assessments';
import { doseTopic } from './doses';
import { sleepTopic } from './sleep';
import { taskTopic } from './tasks';

export const TOPICS = [doseTopic, taskTopic, assessmentTopic, sleepTopic];
