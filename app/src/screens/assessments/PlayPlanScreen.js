import { useState } from 'react';
import { playPlan, skillOfTheDay } from '#core/assessments/playPlan.js';
import { Segments } from '../../components/choices';
import { joinFacts } from '../../components/NoteRow';
import { Screen } from '../../components/Screen';
import { Txt } from '../../components/Txt';
import { useAssessments, useGamePlays } from '../../services/assessments';
import { showDate } from '../../utils/when';
import { GameCard } from './GameCard';
import { NeedsResult } from './NeedsResult';
import { PlayedTick } from './PlayedTick';

const TITLE = 'Four weeks of play';

const isInWeek = ({ from, to }, date) => from <= date && date <= to;

function Plan({ result, baby }) {
  const { sets, today } = useAssessments(baby);
  const plays = useGamePlays(result);
  const [chosen, setChosen] = useState(null);
  const plan = playPlan(result, sets);
  const week = plan.find((each) => isInWeek(each, chosen ?? today)) ?? plan[0];
  const weeks = plan.map(({ from }, index) => ({ value: from, label: `Week ${index + 1}` }));
  return (
    <Screen title={TITLE} top={<Segments options={weeks} value={week.from} onChange={setChosen} />}>
      <Txt variant="label">{joinFacts(baby.name, `${showDate(week.from)} to ${showDate(week.to)}`)}</Txt>
      {week.skills.map((skill) => (
        <GameCard
          key={skill.skillId}
          skill={skill}
          isTodays={skill === skillOfTheDay(plan, today)}
          daysPlayed={plays.datesPlayed(skill.skillId).filter((date) => isInWeek(week, date)).length}
        >
          {isInWeek(week, today) && <PlayedTick plays={plays} skillId={skill.skillId} today={today} />}
        </GameCard>
      ))}
      <Txt variant="small" center>
        A few minutes is plenty. Stay close, and stop when either of you has had enough.
      </Txt>
    </Screen>
  );
}

export default function PlayPlanScreen({ route }) {
  return (
    <NeedsResult resultId={route.params?.resultId} title={TITLE}>
      {(found) => <Plan key={found.result.id} {...found} />}
    </NeedsResult>
  );
}
