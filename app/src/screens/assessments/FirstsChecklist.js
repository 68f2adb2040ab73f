import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { stageAges } from '#core/assessments/stages.js';
import { Card, Row } from '../../components/Card';
import { Pills } from '../../components/choices';
import { Deferred } from '../../components/Deferred';
import { Txt } from '../../components/Txt';
import { useFirsts } from '../../services/assessments';
import { AREA_OPTIONS } from './iconsAndTones';
import { FirstRow } from './FirstRow';

const FILTERS = [{ value: null, label: 'All', icon: 'grid-view' }, ...AREA_OPTIONS];

/** The skills of this stage and the next, to mark as they are reached. */
export function FirstsChecklist({ baby, schedule: { own, next } }) {
  const navigation = useNavigation();
  const { firstOf } = useFirsts(baby);
  const [area, setArea] = useState(null);

  function listOf(set, listedBefore = []) {
    const skills = set.items.filter(
      (item) => (!area || item.area === area) && !listedBefore.some(({ skillId }) => skillId === item.skillId),
    );
    if (!skills.length) return null;
    return (
      <Card title={stageAges(set)} gap="xs">
        {skills.map((skill) => (
          <FirstRow key={skill.skillId} baby={baby} skill={skill} first={firstOf(skill.skillId)} />
        ))}
      </Card>
    );
  }

  return (
    <>
      <Card>
        <Row
          icon="timeline"
          tone="amber"
          title="Timeline"
          detail="Every first and milestone, by age"
          onPress={() => navigation.navigate('FirstsTimeline', { babyId: baby.id })}
        />
      </Card>
      {(own || next) && <Pills label="Area" options={FILTERS} value={area} onChange={setArea} />}
      {(own || next) && <Txt variant="small">Tap a skill on the day you first see it.</Txt>}
      {own && listOf(own)}
      <Deferred>{next && listOf(next, own?.items)}</Deferred>
    </>
  );
}
