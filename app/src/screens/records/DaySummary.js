import { expectedWetDiapers } from '#core/health/wetDiapers.js';
import { dayTotals } from '#core/totals.js';
import { Card } from '../../components/Card';
import { Stats } from '../../components/Stats';
import { Txt } from '../../components/Txt';
import { CATEGORY_LOOKS } from '../../constants/categories';
import { useUnits } from '../../services/units';
import { figuresIn } from '../trends/figures';
import { DayStrip } from './DayStrip';

const LEFT_TO_TRENDS = ['longestSleepMinutes', 'wetDiapers', 'dirtyDiapers'];

export function DaySummary({ baby, notes, date, now }) {
  const units = useUnits();
  const totals = dayTotals(notes, date, now);
  const leastWet = expectedWetDiapers(baby, date);
  const labels = {
    feeds: totals.feeds === 1 ? 'Feeding' : 'Feedings',
    diapers: `${totals.diapers === 1 ? 'Diaper' : 'Diapers'}: ${totals.wetDiapers} wet, ${totals.dirtyDiapers} dirty`,
  };
  const figures = figuresIn([{ totals }])
    .filter(({ name }) => !LEFT_TO_TRENDS.includes(name))
    .map(({ name, label, category, show }) => ({
      value: show(totals[name], units),
      label: labels[name] ?? label,
      tone: CATEGORY_LOOKS[category].tone,
    }));
  return (
    <Card title="Summary">
      {figures.length > 0 && <Stats figures={figures} />}
      {leastWet && (
        <Txt
          variant="small"
          color="muted"
        >{`Wet diapers: ${totals.wetDiapers}. At this age, expect ${leastWet} or more in a whole day.`}</Txt>
      )}
      <DayStrip notes={notes} date={date} now={now} />
    </Card>
  );
}
