import { useState } from 'react';
import { deviceDate } from '#core/calendar.js';
import { isOverdue, mayTick } from '#core/plans/progress.js';
import { Badge } from '../../components/Badge';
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

export function TaskRow({ plan, task, now, namesPlan }) {
  const { viewer, nameOf } = useFamily();
  const setDone = useTaskTicking();
  const [sending, setSending] = useState(null);

  const tick = showingErrors(async (done) => {
    if (sending) return;
    setSending({ done });
    await setDone(task, done).finally(() => setSending(null));
  });

  const details = [
    `${showDay(deviceDate(Date.parse(task.dueAt)), deviceDate(now))}, ${showTime(task.dueAt)}`,
    task.repeat !== 'none' && REPEAT_LABELS[task.repeat],
    namesPlan && plan.title,
    task.doneAt && `Done by ${nameOf(task.doneBy)}`,
  ];
  const under = (
    <>
      <Txt variant="small" color="muted">
        {joinFacts(...details)}
      </Txt>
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
    <CheckRow label={task.title} value={sending?.done ?? task.doneAt} onChange={tick}>
      {under}
    </CheckRow>
  );
}
