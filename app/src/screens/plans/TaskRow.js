import { useRef } from 'react';
import { deviceDate } from '#core/calendar.js';
import { isOverdue, mayTick } from '#core/plans/progress.js';
import { Badge, PendingBadge } from '../../components/Badge';
import { Row } from '../../components/Card';
import { Icon } from '../../components/Icon';
import { joinFacts } from '../../components/NoteRow';
import { CheckRow } from '../../components/Toggle';
import { Txt } from '../../components/Txt';
import { useFamily } from '../../context/FamilyContext';
import { showingErrors } from '../../services/messages';
import { useTaskTicking } from '../../services/plans';
import { showDay, showTime } from '../../utils/when';
import { REPEAT_LABELS } from './wording';

const DOUBLE_TAP_MS = 700;

export function TaskRow({ plan, task, now, namesPlan }) {
  const { viewer, nameOf } = useFamily();
  const setDone = useTaskTicking();
  const lastTapAt = useRef(-Infinity);

  const tick = showingErrors(async (done) => {
    if (performance.now() - lastTapAt.current < DOUBLE_TAP_MS) return;
    lastTapAt.current = performance.now();
    await setDone(plan, task, done);
  });

  const showWhen = (timestamp) =>
    `${showDay(deviceDate(Date.parse(timestamp)), deviceDate(now))}, ${showTime(timestamp)}`;
  const details = [showWhen(task.dueAt), task.repeat !== 'none' && REPEAT_LABELS[task.repeat], namesPlan && plan.title];
  const under = (
    <>
      <Txt variant="small" color="muted">
        {joinFacts(...details)}
      </Txt>
      {Boolean(task.doneAt) && (
        <Txt variant="small" color="muted">
          {joinFacts(`Done by ${nameOf(task.doneBy)}`, showWhen(task.doneAt))}
        </Txt>
      )}
      <PendingBadge record={task} />
      {isOverdue(task, now) && <Badge text="Overdue" icon="schedule" tone="coral" />}
    </>
  );

  if (plan.archived || !mayTick(viewer, plan)) {
    return (
      <Row leading={<Icon name={task.doneAt ? 'check' : 'schedule'} color="muted" />} title={task.title}>
        {under}
      </Row>
    );
  }
  return (
    <CheckRow label={task.title} value={task.doneAt} onChange={tick}>
      {under}
    </CheckRow>
  );
}
