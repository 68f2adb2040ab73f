import { useState } from 'react';
import { object, timestamp } from '#core/fields.js';
import { toIso } from '#core/localTime.js';
import { timerKindOf } from '#core/notes/kinds.js';
import { likelyEnd } from '#core/notes/routine.js';
import { isRunning, noteTitle } from '#core/notes/vocabulary.js';
import { mayChangeTimer } from '#core/permissions.js';
import { FormLink } from '../../components/form/FormLink';
import { FormScreen } from '../../components/form/FormScreen';
import { useRuledForm } from '../../components/form/useRuledForm';
import { Missing } from '../../components/Missing';
import { Txt } from '../../components/Txt';
import { useFamily } from '../../context/FamilyContext';
import { useLatestNotes, useNoteWrites } from '../../services/notes';
import { useRecord } from '../../services/records';
import { useToday } from '../../utils/useNow';
import { clockOf, showDay, showTime } from '../../utils/when';
import { checkTimes } from '../records/noteRules';
import { EndField } from '../records/NoteTimeFields';
import { useQuickLog } from './useQuickLog';

const TITLE = 'When did it end?';
const schema = object({ endedAt: timestamp('End time') });

function EndForm({ timer, navigation }) {
  const { family, nameOf } = useFamily();
  const baby = family.babies.find(({ id }) => id === timer.babyId);
  const [{ items: notes }, quick, today] = [useLatestNotes(baby.id), useQuickLog(baby), useToday()];
  const { edit } = useNoteWrites();
  const [openedAt] = useState(Date.now);
  const form = useRuledForm({
    schema,
    check: ({ endedAt }) => checkTimes({ ...timer, endedAt }, { stored: timer }),
    defaultValues: { endedAt: timer.endedAt ?? toIso(likelyEnd(timer, openedAt)) },
    async onSubmit({ endedAt }, save) {
      const ranWithIt = (note) =>
        note.id !== timer.id &&
        isRunning(note) &&
        timerKindOf(note) === timerKindOf(timer) &&
        note.occurredAt < endedAt;
      if (timer.endedAt) await save({ record: timer, edit });
      else await quick.end([...notes.filter(ranWithIt), timer], Date.parse(endedAt));
      navigation.goBack();
    },
  });
  const started = `${showDay(timer.localDate, today)} at ${showTime(timer.occurredAt, timer.utcOffsetMinutes)}`;
  return (
    <FormScreen form={form} title={TITLE}>
      <Txt>
        {started}, {nameOf(timer.authorId)} started {baby.name}’s {noteTitle(timer).toLowerCase()} timer.
      </Txt>
      <EndField form={form} start={Date.parse(timer.occurredAt)} clock={clockOf(timer)} />
      <FormLink icon="schedule" title="It ended just now" onPress={() => form.setValue('endedAt', toIso(Date.now()))} />
    </FormScreen>
  );
}

/** Any member may end a timer, and then correct that end, even without the right to edit its note. */
export default function TimerEndScreen({ route, navigation }) {
  const { record, ...status } = useRecord('note', route.params?.noteId);
  const [timer, setTimer] = useState(null);
  const { viewer } = useFamily();
  if (!timer && record && (isRunning(record) || record.endedAt) && mayChangeTimer(viewer, record)) setTimer(record);
  if (!timer || !record) return <Missing screenTitle={TITLE} status={status} title="This timer has already ended" />;
  return <EndForm timer={timer} navigation={navigation} />;
}
