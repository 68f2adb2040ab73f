import { useMemo } from 'react';
import { isDose } from '#core/health/medicines.js';
import { daysOf } from '#core/totals.js';
import { useAssessments } from '../../services/assessments';
import { useRecords } from '../../services/records';
import { useOutlines } from '../../services/trends';
import { useDoses } from '../../services/vaccines';
import { useNow } from '../../utils/useNow';
import { useLatestAssessmentSection } from '../assessments/doctorPage';
import { figuresIn } from '../trends/figures';

// Growth is read as a trend, so some from before the period come too.
const EARLIER_MEASUREMENTS = 5;

function sortNotes(notes, period, now) {
  const days = daysOf([...notes].reverse(), period, now);
  const health = days.flatMap((day) => day.notes).filter(({ category }) => category === 'health');
  const isReading = ({ details }) => Boolean(details?.temperatureC);
  return {
    days: days.filter((day) => figuresIn([day]).length),
    temperatures: health.filter(isReading),
    medicines: health.filter(isDose),
    healthNotes: health.filter((note) => note.text && !isReading(note) && !isDose(note)),
  };
}

/** `{ records, isLoading }`: lists for the doctor's page, oldest first. One that could not be loaded is undefined. */
export function useVisitRecords(baby, { from, to }) {
  const now = useNow(60_000);
  const notes = useOutlines(baby.id, { from, to });
  const growth = useRecords('measurement', { babyId: baby.id });
  const doses = useDoses(baby);
  const { results, resultsStatus, setsStatus } = useAssessments(baby);
  const assessment = useLatestAssessmentSection(baby, to);

  const sorted = useMemo(() => notes.isLoaded && sortNotes(notes.items, { from, to }, now), [notes, from, to, now]);
  const allMeasurements = growth.items.filter(({ date }) => date <= to);
  const shownCount = allMeasurements.filter(({ date }) => date >= from).length + EARLIER_MEASUREMENTS;
  return {
    isLoading: [notes, growth, doses, resultsStatus, setsStatus].some(({ isLoaded, error }) => !isLoaded && !error),
    records: {
      ...sorted,
      ...(growth.isLoaded && { allMeasurements, measurements: allMeasurements.slice(0, shownCount).reverse() }),
      ...(doses.isLoaded && {
        doses: doses.items.filter(({ status, givenDate }) => status === 'given' && givenDate <= to),
      }),
      ...(assessment.isLoaded && { assessment: results.filter(({ localDate }) => localDate <= to).slice(0, 1) }),
      assessmentSection: assessment.part,
    },
  };
}
