import { useNavigation } from '@react-navigation/native';
import { useEffect, useRef, useState } from 'react';
import { z } from 'zod';
import { checkFirstDate, firstFields, noteForFirst } from '#core/assessments/firsts.js';
import { findSkill } from '#core/assessments/history.js';
import { deviceClock } from '#core/localTime.js';
import { Card, Row } from '../../components/Card';
import { DateField } from '../../components/form/fields';
import { FormScreen } from '../../components/form/FormScreen';
import { useRuledForm } from '../../components/form/useRuledForm';
import { Missing } from '../../components/Missing';
import { ForBaby, KeepsBaby } from '../../components/NeedsBaby';
import { useAssessments } from '../../services/assessments';
import { dropFile } from '../../services/device/storage/heldFiles';
import { toast } from '../../services/messages';
import { useNoteWrites } from '../../services/notes';
import { useAccount } from '../../services/session';
import { today } from '../../utils/useNow';
import { NoteMediaField } from '../records/NoteMediaField';
import { AREA_ICONS } from './iconsAndTones';

const TITLE = 'A first';
const schema = firstFields.extend({ media: z.any() });

function FirstForm({ baby, skill, date }) {
  const navigation = useNavigation();
  const { uploads } = useAccount();
  const notes = useNoteWrites();
  const [isPicking, setPicking] = useState(false);
  const isSaved = useRef(false);
  const form = useRuledForm({
    schema,
    check: (fields) => checkFirstDate(fields.date, baby, today()),
    defaultValues: { date: date ?? today(), media: { added: [], removedKeys: [] } },
    async onSubmit(fields) {
      isSaved.current = true;
      const noteIds = [await notes.log(baby, noteForFirst(skill, fields.date, Date.now(), deviceClock))];
      await uploads.add(fields.media.added.map((item) => ({ ...item, babyId: baby.id, purpose: 'note', noteIds })));
      navigation.goBack();
      toast('Saved to the Feed and the diary');
    },
  });
  const { getValues } = form;
  useEffect(
    () => () => {
      if (!isSaved.current) for (const { fileName } of getValues('media').added) dropFile(fileName);
    },
    [getValues],
  );
  return (
    <FormScreen form={{ ...form, busy: form.busy || isPicking }} title={TITLE}>
      <ForBaby baby={baby} />
      <Card>
        <Row {...AREA_ICONS[skill.area]} title={skill.label} detail={skill.check} />
      </Card>
      <DateField form={form} name="date" label="First seen on" max={today()} />
      <NoteMediaField form={form} babyId={baby.id} onBusy={setPicking} />
    </FormScreen>
  );
}

function First({ baby, skillId, date }) {
  const { sets, results, setsStatus } = useAssessments(baby);
  const skill = findSkill([...sets, ...results.flatMap(({ set }) => set ?? [])], skillId);
  if (skill) return <FirstForm baby={baby} skill={skill} date={date} />;
  return (
    <Missing
      screenTitle={TITLE}
      status={setsStatus}
      icon="search-off"
      title="No such skill"
      message="Go back and choose one from the list."
    />
  );
}

export default function MarkFirstScreen({ route }) {
  const { babyId, skillId, date } = route.params ?? {};
  return (
    <KeepsBaby title={TITLE} babyId={babyId}>
      {(baby) => <First key={skillId} baby={baby} skillId={skillId} date={date} />}
    </KeepsBaby>
  );
}
