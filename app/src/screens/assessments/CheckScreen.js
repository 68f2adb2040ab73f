import { useNavigation } from '@react-navigation/native';
import { useEffect, useRef, useState } from 'react';
import { AREA_IDS, AREAS } from '#core/assessments/scoring.js';
import { signsForAge, stageFit, stageName } from '#core/assessments/stages.js';
import { countOf } from '#core/text.js';
import { Callout } from '../../components/Badge';
import { Button, RoundButton } from '../../components/Button';
import { IconDisc } from '../../components/Icon';
import { Inline, Stack } from '../../components/layout';
import { NeedsBaby } from '../../components/NeedsBaby';
import { Screen } from '../../components/Screen';
import { Blank, Loaded } from '../../components/states';
import { Steps } from '../../components/Steps';
import { Txt } from '../../components/Txt';
import { useAssessments, useCheckDraft, useResultWrites } from '../../services/assessments';
import { toast } from '../../services/messages';
import { AREA_LOOKS } from './looks';
import { QuestionCard } from './QuestionCard';
import { SignsPage } from './SignsPage';
import { useCheck } from './useCheck';
import { FIT_NOTES } from './wording';

const PAGE_COUNT = AREA_IDS.length + 1;

function CheckPages({ baby, set, draft, months, earlier }) {
  const navigation = useNavigation();
  const { submit } = useResultWrites();
  const { page, area, answers, warningSigns, unanswered, answer, tick, turnTo } = useCheck(set, draft);
  const [showsGaps, setShowsGaps] = useState(false);
  const [isSaving, setSaving] = useState(false);
  const scroller = useRef(null);
  useEffect(() => {
    scroller.current?.scrollTo({ y: 0, animated: false });
  }, [page]);

  const signs = signsForAge(set, months);
  const fitNote = FIT_NOTES[stageFit(set, months)];
  const answeredCount = set.items.length - unanswered.length;

  function showNextGap() {
    setShowsGaps(true);
    turnTo(unanswered.length ? AREA_IDS.indexOf(unanswered[0].area) : AREA_IDS.length);
  }

  async function finish() {
    if (unanswered.length) return showNextGap();
    setSaving(true);
    try {
      const resultId = await submit({
        baby,
        set,
        earlier,
        answers: set.items.map(({ skillId }) => answers[skillId]),
        warningSigns: signs.map(({ id }) => id).filter((id) => warningSigns.includes(id)),
      });
      await draft.discard();
      navigation.replace('AssessmentResult', { resultId });
    } catch (error) {
      toast(error.message);
      setSaving(false);
    }
  }

  const forward = area
    ? { title: 'Next', onPress: showsGaps && !unanswered.length ? showNextGap : () => turnTo(page + 1) }
    : { title: 'See the result', busy: isSaving, onPress: finish };
  return (
    <Screen
      title={`${baby.name}’s ${stageName(set)}`}
      scrollRef={scroller}
      top={
        <Steps
          done={answeredCount / set.items.length}
          text={`Step ${page + 1} of ${PAGE_COUNT} · ${answeredCount} of ${set.items.length} answered`}
        />
      }
      footer={
        <Inline>
          {page > 0 && <RoundButton icon="chevron-left" label="Previous" size={48} onPress={() => turnTo(page - 1)} />}
          <Stack grow>
            <Button inBar {...forward} />
          </Stack>
        </Inline>
      }
    >
      {showsGaps && unanswered.length > 0 && (
        <Callout
          role="alert"
          icon="error-outline"
          tone="amber"
          text={`${countOf(unanswered.length, 'question still needs', 'questions still need')} an answer. Not sure? Try it together and come back: your answers are saved.`}
        />
      )}
      {page === 0 && fitNote && <Callout text={fitNote} />}
      {area ? (
        <>
          <Inline gap="m">
            <IconDisc name={AREA_LOOKS[area].icon} tone={AREA_LOOKS[area].tone} />
            <Txt variant="heading">{AREAS[area]}</Txt>
          </Inline>
          {set.items
            .filter((item) => item.area === area)
            .map((item) => (
              <QuestionCard
                key={item.skillId}
                item={item}
                answer={answers[item.skillId]}
                isMissed={showsGaps && unanswered.includes(item)}
                onAnswer={(yes) => answer(item.skillId, yes)}
              />
            ))}
        </>
      ) : (
        <SignsPage signs={signs} ticked={warningSigns} onChange={tick} />
      )}
    </Screen>
  );
}

function Check({ baby, ageFromMonths }) {
  const { sets, setsStatus, results, standing } = useAssessments(baby);
  const draft = useCheckDraft(baby, { ageFromMonths });
  const set = sets.find((each) => each.ageFromMonths === ageFromMonths);
  if (set && draft.stored !== undefined) {
    return (
      <CheckPages key={ageFromMonths} baby={baby} set={set} draft={draft} months={standing.months} earlier={results} />
    );
  }
  return (
    <Screen title="Assessment">
      <Loaded status={setsStatus}>
        {!set && (
          <Blank icon="search-off" tone="muted" title="No such stage" message="Go back and choose one from the list." />
        )}
      </Loaded>
    </Screen>
  );
}

export default function CheckScreen({ route }) {
  return (
    <NeedsBaby title="Assessment">
      {(baby) => <Check baby={baby} ageFromMonths={Number(route.params?.stage)} />}
    </NeedsBaby>
  );
}
