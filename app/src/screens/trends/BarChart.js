import { Line, Path } from 'react-native-svg';
import { DECIMAL_STEPS, ticksAround } from '#core/ticks.js';
import { loggedTotal } from '#core/trends.js';
import { box, Chart, Lettering, scale, ValueAxis } from '../../components/chart';
import { useUnits } from '../../services/units';
import { useColors } from '../../utils/themed';
import { showDate } from '../../utils/when';

const HEIGHT = 140;
const [TOP, BOTTOM, LEFT] = [22, HEIGHT - 20, 34];
const MOST_DATES = 7;

function Bars({ days, today, figure, tone, width }) {
  const [colors, units] = [useColors(), useUnits()];
  const values = days.map(({ totals }) => figure.plot(totals[figure.name], units));
  const ticks = ticksAround([0, 1, ...values], DECIMAL_STEPS, 4);
  const y = scale(ticks, BOTTOM, TOP);
  const step = (width - LEFT) / Math.max(days.length, MOST_DATES);
  const bars = values.map((value, day) => box(LEFT + (day + 0.18) * step, y(value), 0.64 * step, BOTTOM - y(value)));
  const isDated = (day) => (days.length - 1 - day) % Math.ceil(days.length / MOST_DATES) === 0;
  const averageY = y(figure.plot(figure.average, units));
  return (
    <>
      <ValueAxis ticks={ticks} y={y} left={LEFT} right={width} unit={figure.axis(units)} />
      <Path d={bars.slice(0, -1).join('')} fill={colors[tone]} />
      <Path d={bars.at(-1)} fill={colors.tones[tone].tint} stroke={values.at(-1) ? colors[tone] : 'none'} />
      <Line x1={LEFT} x2={width} y1={averageY} y2={averageY} stroke={colors.ink} strokeDasharray="4 4" />
      {days.map(
        ({ date }, day) =>
          isDated(day) && (
            <Lettering
              key={date}
              x={Math.min(LEFT + (day + 0.5) * step, width - 7)}
              y={HEIGHT - 8}
              color={date === today ? 'ink' : 'muted'}
            >
              {Number(date.slice(8))}
            </Lettering>
          ),
      )}
    </>
  );
}

/** A bar a day, and a dashed line at the average. The last day is today, and is drawn hollow. */
export function BarChart(props) {
  const units = useUnits();
  const { name, label, show } = props.figure;
  const readings = props.days.map((day) => {
    const total = loggedTotal(day, name);
    return `${showDate(day.date)}: ${total === null ? 'not logged' : show(total, units)}`;
  });
  return (
    <Chart label={`${label}, by day. ${readings.join('; ')}`} height={HEIGHT}>
      {(width) => <Bars {...props} width={width} />}
    </Chart>
  );
}
