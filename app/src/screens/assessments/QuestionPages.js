import { useEffect, useRef, useState } from 'react';
import { StyleSheet } from 'react-native';
import { isBegun } from '#core/assessments/draft.js';
import { AREA_IDS, AREAS } from '#core/assessments/scoring.js';
import { stageFit, stageName } from '#core/assessments/stages.js';
import { countOf } from '#core/text.js';
import { Callout } from '../../components/Badge';
import { Button, RoundButton } from '../../components/Button';
import { Inline } from '../../components/layout';
import { ForBaby } from '../../components/NeedsBaby';
import { Screen } from '../../components/Screen';
import { Steps } from '../../components/Steps';
import { useFirsts } from '../../services/assessments';
import { toast } from '../../services/messages';
import { DraftNotice } from './DraftNotice';
import { AREA_ICONS } from './iconsAndTones';
import { PageHeading } from './PageHeading';
import { QuestionCard } from './QuestionCard';
import { SignsPage } from './SignsPage';
import { AREA_MEANINGS, FIT_NOTES } from './wording';

const SIGNS_PAGE = AREA_IDS.length;

function AreaPage({ baby, area, questionnaire: { draft, questions, unanswered, answer, explain }, showsGaps }) {
  const { firstOf } = useFirsts(baby);
  return (
    <>
      <PageHeading {...AREA_ICONS[area]} title={AREAS[area]} about={AREA_MEANINGS[area]} />
      {questions
        .filter((question) => question.area === area)
        .map((question, place) => (
          <QuestionCard
            key={place}
            question={question}
            answer={draft.answers[question.skillId]}
            change={draft.changes[question.skillId]}
            firstOn={firstOf(question.skillId)?.localDate}
            isMissed={showsGaps && unanswered.includes(question)}
            onAnswer={answer}
            onExplain={explain}
          />
        ))}
    </>
  );
}

/** A page for each area, then the warning signs. */
export function QuestionPages({ baby, set, months, today, questionnaire, onSaved }) {
  const { draft, questions, unanswered, turnTo } = questionnaire;
  const { page } = draft;
  const [wasResumed] = useState(isBegun(draft));
  const [showsGaps, setShowsGaps] = useState(false);
  const [asksForSigns, setAsksForSigns] = useState(false);
  const [isSaving, setSaving] = useState(false);
  const scroller = useRef(null);
  useEffect(() => {
    scroller.current?.scrollTo({ y: 0, animated: false });
  }, [page]);

  const area = AREA_IDS[page];
  const fitNote = FIT_NOTES[stageFit(set, months)];
  const answeredCount = questions.length - unanswered.length;
  const gapPages = unanswered.map((question) => AREA_IDS.indexOf(question.area)).sort();
  const gapsHere = gapPages.filter((other) => other === page).length;
  // Once gaps have been pointed out, pages without any are passed over.
  const nextPage = showsGaps ? (gapPages.find((other) => other > page) ?? SIGNS_PAGE) : page + 1;

  const areSignsAnswered = draft.hasNoSigns || draft.warningSigns.length > 0;

  async function finish() {
    if (unanswered.length) {
      setShowsGaps(true);
      return turnTo(gapPages[0]);
    }
    if (!areSignsAnswered) return setAsksForSigns(true);
    setSaving(true);
    try {
      onSaved(await questionnaire.submit());
    } catch (error) {
      toast(error.message);
      setSaving(false);
    }
  }

  const forward = area
    ? { title: gapsHere ? `Skip ${gapsHere} for now` : 'Next', onPress: () => turnTo(nextPage) }
    : { title: 'See the result', busy: isSaving, onPress: finish };
  const needsSigns = asksForSigns && !area && !areSignsAnswered;
  return (
    <Screen
      title={stageName(set)}
      scrollRef={scroller}
      top={
        <>
          <ForBaby baby={baby} />
          <Steps
            done={answeredCount / questions.length}
            text={`Step ${page + 1} of ${SIGNS_PAGE + 1} · ${answeredCount} of ${questions.length} answered`}
          />
        </>
      }
      footer={
        <>
          {needsSigns && <Callout role="alert" tone="amber" text="Tick a sign, or “None of these” at the end." />}
          <Inline>
            {page > 0 && (
              <RoundButton icon="chevron-left" label="Previous" size={48} onPress={() => turnTo(page - 1)} />
            )}
            <Button inBar kind={gapsHere ? 'outlined' : 'filled'} style={styles.forward} {...forward} />
          </Inline>
        </>
      }
    >
      {(wasResumed || draft.startedOn !== today) && <DraftNotice draft={draft} onStartAgain={questionnaire.discard} />}
      {showsGaps && unanswered.length > 0 && (
        <Callout
          role="alert"
          icon="error-outline"
          tone="amber"
          text={`${countOf(unanswered.length, 'question still needs', 'questions still need')} an answer. Not sure? Try it together and come back: your answers are kept for two weeks.`}
        />
      )}
      {page === 0 && fitNote && <Callout text={fitNote} />}
      {area ? (
        <AreaPage baby={baby} area={area} questionnaire={questionnaire} showsGaps={showsGaps} />
      ) : (
        <SignsPage set={set} months={months} questionnaire={questionnaire} />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({ forward: { flex: 1 } });
