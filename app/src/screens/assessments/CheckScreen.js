import { useNavigation } from '@react-navigation/native';
import { useEffect, useRef, useState } from 'react';
import { StyleSheet } from 'react-native';
import { AREA_IDS, AREAS } from '#core/assessments/scoring.js';
import { signsForAge, stageFit } from '#core/assessments/stages.js';
import { countOf } from '#core/text.js';
import { Callout } from '../../components/Badge';
import { Button, RoundButton } from '../../components/Button';
import { Inline } from '../../components/layout';
import { Missing } from '../../components/Missing';
import { NeedsBaby } from '../../components/NeedsBaby';
import { Backdrop, Screen } from '../../components/Screen';
import { Steps } from '../../components/Steps';
import { Txt } from '../../components/Txt';
import { useAssessments, useCheckDraft, useResultWrites } from '../../services/assessments';
import { toast } from '../../services/messages';
import { AREA_LOOKS } from './looks';
import { PageHeading } from './PageHeading';
import { QuestionCard } from './QuestionCard';
import { SignsPage } from './SignsPage';
import { useCheck } from './useCheck';
import { AREA_MEANINGS, checkTitle, FIT_NOTES, nameFitsTitle } from './wording';

const DOUBLE_TAP_MS = 400;
const SIGNS_PAGE = AREA_IDS.length;
const SIGNS_HEADING = {
  icon: 'flag',
  tone: 'pink',
  title: 'Have you noticed any of these?',
  about: 'They aren’t scored. Tick any that are true, or leave them all empty.',
};
const headingOf = (area) =>
  area ? { ...AREA_LOOKS[area], title: AREAS[area], about: AREA_MEANINGS[area] } : SIGNS_HEADING;

/** It takes the place of "Next", so it waits a moment: a double tap must not pass over the warning signs. */
function FinishButton(props) {
  const [isReady, setReady] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setReady(true), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, []);
  return <Button inBar title="See the result" disabled={!isReady} {...props} />;
}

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

  const gapPages = unanswered.map((item) => AREA_IDS.indexOf(item.area));
  const gapsHere = gapPages.filter((other) => other === page).length;
  // Once gaps have been pointed out, pages without any are passed over.
  const nextPage = showsGaps ? (gapPages.find((other) => other > page) ?? SIGNS_PAGE) : page + 1;

  async function finish() {
    if (unanswered.length) {
      setShowsGaps(true);
      return turnTo(gapPages[0]);
    }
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

  const forward = area ? (
    <Button
      inBar
      title={gapsHere ? `Skip ${gapsHere} for now` : 'Next'}
      kind={gapsHere ? 'outlined' : 'filled'}
      style={styles.forward}
      onPress={() => turnTo(nextPage)}
    />
  ) : (
    <FinishButton busy={isSaving} style={styles.forward} onPress={finish} />
  );
  return (
    <Screen
      title={checkTitle(baby, set)}
      scrollRef={scroller}
      top={
        <Steps
          done={answeredCount / set.items.length}
          text={`Step ${page + 1} of ${SIGNS_PAGE + 1} · ${answeredCount} of ${set.items.length} answered`}
        />
      }
      footer={
        <Inline>
          {page > 0 && <RoundButton icon="chevron-left" label="Previous" size={48} onPress={() => turnTo(page - 1)} />}
          {forward}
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
      {page === 0 && !nameFitsTitle(baby) && <Txt variant="label">About {baby.name}</Txt>}
      {page === 0 && fitNote && <Callout text={fitNote} />}
      <PageHeading {...headingOf(area)} />
      {set.items
        .filter((item) => item.area === area)
        .map((item, place) => (
          <QuestionCard
            key={place}
            item={item}
            answer={answers[item.skillId]}
            isMissed={showsGaps && unanswered.includes(item)}
            onAnswer={answer}
          />
        ))}
      {!area && <SignsPage signs={signs} ticked={warningSigns} onChange={tick} />}
    </Screen>
  );
}

function Check({ baby, ageFromMonths }) {
  const { sets, setsStatus, results, standing } = useAssessments(baby);
  const draft = useCheckDraft(baby, { ageFromMonths });
  const set = sets.find((each) => each.ageFromMonths === ageFromMonths);
  if (!set) {
    return (
      <Missing
        screenTitle="Assessment"
        status={setsStatus}
        icon="search-off"
        title="No such stage"
        message="Go back and choose one from the list."
      />
    );
  }
  if (draft.stored === undefined) return <Backdrop />;
  return (
    <CheckPages key={ageFromMonths} baby={baby} set={set} draft={draft} months={standing.months} earlier={results} />
  );
}

export default function CheckScreen({ route }) {
  return (
    <NeedsBaby title="Assessment">
      {(baby) => <Check baby={baby} ageFromMonths={Number(route.params?.stage)} />}
    </NeedsBaby>
  );
}

const styles = StyleSheet.create({ forward: { flex: 1 } });
