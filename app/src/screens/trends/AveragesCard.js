import { useState } from 'react';
import { Card } from '../../components/Card';
import { Stats } from '../../components/Stats';
import { Txt } from '../../components/Txt';
import { CATEGORY_LOOKS } from '../../constants/categories';
import { useUnits } from '../../services/units';
import { BarChart } from './BarChart';
import { describeBasis } from './figures';

/** One category's daily averages, and a chart of the one that is tapped. */
export function AveragesCard({ title, category, figures: allFigures, days, today }) {
  const units = useUnits();
  const [chosen, setChosen] = useState(null);
  const figures = allFigures.filter((figure) => figure.category === category);
  const figure = figures.find(({ label }) => label === chosen) ?? figures[0];
  if (!figure) return null;
  const { tone } = CATEGORY_LOOKS[category];
  return (
    <Card title={title}>
      <Stats
        figures={figures.map(({ label, show, average }) => ({ label, tone, value: show(average, units) }))}
        chosen={figure.label}
        onChoose={setChosen}
      />
      <BarChart days={days} today={today} figure={figure} tone={tone} />
      <Txt variant="small" color="muted">
        {figure.dayCount
          ? `The dashed line is the average of ${describeBasis(figure)}, without today.`
          : 'Only today is logged so far.'}
      </Txt>
    </Card>
  );
}
