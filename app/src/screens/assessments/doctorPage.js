// A result as a doctor reads it: a page of its own, or a section of the page about everything.
import { isAdvice } from '#core/assessments/advice.js';
import { AREA_IDS, AREAS } from '#core/assessments/scoring.js';
import { haveDatesChanged, stageName, wasTriedEarly } from '#core/assessments/stages.js';
import {
  babyFacts,
  bullets,
  footnote,
  pairs,
  paragraph,
  printablePage,
  section,
  strong,
  subsection,
  table,
  twoColumns,
} from '../../components/print/page';
import { useFamily } from '../../context/FamilyContext';
import { useAssessments } from '../../services/assessments';
import { showDate } from '../../utils/when';
import { areaVerdicts } from './areaVerdicts';
import { NEXT_STEP_HEADINGS } from './iconsAndTones';
import { describeReasons, explainChangedDates, FIT_NOTES, howCommon, NOT_SCREENED } from './wording';

const RECENT_SHOWN = 5;
const LIMITS = `Reported by the family at home. A score is the percentage of “yes” answers. The questions are model-written: this is not a validated screening test, and not a diagnosis. ${NOT_SCREENED}`;

const nextStepOf = ({ nextStep, dealtWithOn }) =>
  NEXT_STEP_HEADINGS[nextStep].title + (dealtWithOn ? ` (dealt with on ${showDate(dealtWithOn)})` : '');
const reasonsOf = (result) => describeReasons(result).map(({ title }) => title);

const overview = ({ baby, result, nameOf }) => [
  paragraph(`Answered by ${nameOf(result.authorId)} on ${showDate(result.localDate)}.`),
  paragraph(haveDatesChanged(baby, result) ? explainChangedDates(result, baby) : FIT_NOTES[result.fit]),
  paragraph(['Next step shown: ', strong(nextStepOf(result))]),
  bullets(reasonsOf(result)),
  !result.warningSigns.length && paragraph('No warning sign was ticked this time.'),
];

const describeSkill = (skill) =>
  [skill.label + (skill.unscored ? ' (not scored)' : ''), !skill.yes && howCommon(skill)].filter(Boolean).join('. ');

/** `isListed` picks the skills to name under each area's score. */
const areas = (result, isListed) =>
  twoColumns(
    areaVerdicts(result).map(({ area, name, score, label }) =>
      subsection(
        `${name}: ${score} (${label})`,
        pairs(
          result.skills
            .filter((skill) => skill.area === area && isListed(skill))
            .map((skill) => [describeSkill(skill), skill.yes ? 'Yes' : strong('Not yet')]),
        ),
      ),
    ),
  );

/** The latest few, and every one that advised a doctor, however old, so that no sign goes unseen. */
function earlierResults(earlier) {
  const advice = earlier.filter(isAdvice).map((result) => {
    const reasons = result.set ? reasonsOf(result).join('; ') : 'the reasons are not on this phone';
    return `${showDate(result.localDate)}, ${nextStepOf(result)}: ${reasons}.`;
  });
  const rows = earlier
    .slice(0, RECENT_SHOWN)
    .map((result) => [
      showDate(result.localDate),
      stageName(result) + (result.fit === 'own' ? '' : ` (${result.fit} age)`),
      ...AREA_IDS.map((area) => result.scores[area]),
    ]);
  return [
    advice.length > 0 && subsection('Earlier signs and advice', bullets(advice)),
    rows.length > 0 && subsection('Earlier scores', table(['Date', 'Assessment', ...Object.values(AREAS)], rows)),
  ];
}

/** `result` and the `earlier` ones come with their skills. */
export function doctorPage({ baby, result, earlier, nameOf }) {
  return printablePage(
    `${baby.name}: ${stageName(result)}`,
    babyFacts(baby, result.localDate),
    overview({ baby, result, nameOf }),
    areas(result, () => true),
    earlierResults(earlier),
    footnote(LIMITS),
  );
}

/** `{ part, isLoaded }`: the latest assessment up to `toDate`, as a section for another printable page. */
export function useLatestAssessmentSection(baby, toDate) {
  const { nameOf } = useFamily();
  const { results, resultsStatus } = useAssessments(baby);
  const taken = results.filter(({ localDate }) => localDate <= toDate);
  const result = taken.find((each) => !wasTriedEarly(baby, each)) ?? taken[0];
  if (!result?.set) {
    const isLoaded = resultsStatus.isLoaded && !result;
    return { isLoaded, part: section('Assessment', paragraph(isLoaded ? 'None taken.' : 'Not on this phone.')) };
  }
  const part = section(
    `Latest assessment: the ${stageName(result)}`,
    overview({ baby, result, nameOf }),
    areas(result, ({ yes }) => !yes),
    earlierResults(taken.filter((other) => other !== result)),
    paragraph(LIMITS),
  );
  return { isLoaded: true, part };
}
