import { useNavigation } from '@react-navigation/native';
import { draftOn, isBegun } from '#core/assessments/draft.js';
import { stageName } from '#core/assessments/stages.js';
import { Button } from '../../components/Button';
import { Row } from '../../components/Card';
import { Txt } from '../../components/Txt';
import { useStoredDrafts } from '../../services/assessmentDrafts';
import { showDate } from '../../utils/when';
import { describeSchedule } from './scheduleWording';

/** The screen's params name the baby, so that the assessment stays theirs whoever is chosen on Home. */
export const assessmentParams = (baby, stage) => ({ babyId: baby.id, stage: String(stage.ageFromMonths) });

/** What is due or coming, and every unfinished assessment, of any stage. `quiet` shrinks it when nothing is due. */
export function NextAssessment({ baby, sets, schedule, today, quiet }) {
  const navigation = useNavigation();
  const { own, isDue } = schedule;
  const unfinished = useStoredDrafts(baby, sets)
    .map((stored, index) => ({ ...draftOn(today, stored), set: sets[index] }))
    .filter(isBegun);
  const open = (set) => () => navigation.navigate('TakeAssessment', assessmentParams(baby, set));
  const { title, detail } = describeSchedule(schedule, baby);
  const summary =
    quiet && !isDue ? (
      <Txt variant="small" color="muted">
        {detail}
      </Txt>
    ) : (
      <Row icon="psychology" tone="violet" title={title} detail={detail} />
    );
  const isOwnBegun = unfinished.some(({ set }) => set === own);
  return (
    <>
      {!isOwnBegun && summary}
      {!isOwnBegun && isDue && <Button icon="play-arrow" title="Start the assessment" onPress={open(own)} />}
      {unfinished.map(({ set, startedOn }) => (
        <Row
          key={set.id}
          icon="play-arrow"
          tone="blue"
          title={`Continue the ${stageName(set)}`}
          detail={startedOn ? `Started on ${showDate(startedOn)}` : 'Not finished'}
          onPress={open(set)}
        />
      ))}
    </>
  );
}
