import { Circle, G, Polygon, Polyline } from 'react-native-svg';
import { Chart, LETTER_SIZE, Lettering, scale, ValueAxis } from '../../components/chart';
import { useColors } from '../../utils/themed';

const HEIGHT = 280;
const MARGIN = { top: 24, right: 28, bottom: 22, left: 28 };

function Drawing({ chart: { points, curves, monthTicks, valueTicks }, unit, width }) {
  const colors = useColors();
  const [right, bottom] = [width - MARGIN.right, HEIGHT - MARGIN.bottom];
  const [x, y] = [scale(monthTicks, MARGIN.left, right), scale(valueTicks, bottom, MARGIN.top)];
  const through = (each) => each.map(({ months, value }) => `${x(months)},${y(value)}`).join(' ');
  const band = (lower, upper) => through([...lower.points, ...[...upper.points].reverse()]);
  const [p3, p15, p50, p85, p97] = curves;
  // Where curves end close together, their names fan out from the median's.
  const nameY = (curve, index) => {
    const [middle, own] = [p50, curve].map((each) => y(each.points.at(-1).value));
    const fanned = middle + (curves.indexOf(p50) - index) * LETTER_SIZE;
    return Math.abs(own - middle) > Math.abs(fanned - middle) ? own : fanned;
  };
  return (
    <>
      <ValueAxis ticks={valueTicks} y={y} left={MARGIN.left} right={right} unit={unit} />
      {monthTicks.map((months) => (
        <Lettering key={months} x={x(months)} y={HEIGHT - 8}>
          {months}
        </Lettering>
      ))}
      <Polygon points={band(p3, p97)} fill={colors.green} fillOpacity={0.09} />
      <Polygon points={band(p15, p85)} fill={colors.green} fillOpacity={0.12} />
      {curves.map((curve, index) => (
        <G key={curve.name}>
          <Polyline
            points={through(curve.points)}
            fill="none"
            stroke={colors.green}
            strokeWidth={curve === p50 ? 1.5 : 0.6}
          />
          <Lettering color="green" anchor="start" x={x(curve.points.at(-1).months) + 4} y={nameY(curve, index)}>
            {curve.name}
          </Lettering>
        </G>
      ))}
      {points.length > 1 && <Polyline points={through(points)} fill="none" stroke={colors.blue} strokeWidth={2} />}
      {points.map(({ id, months, value }) => (
        <Circle
          key={id}
          testID="growth-point"
          cx={x(months)}
          cy={y(value)}
          r={5}
          fill={colors.blue}
          stroke={colors.card}
          strokeWidth={1.5}
        />
      ))}
    </>
  );
}

/** Draws a chart from core's `growthChart`. */
export function PercentileChart({ chart, unit, label }) {
  return (
    <Chart label={label} height={HEIGHT}>
      {(width) => <Drawing chart={chart} unit={unit} width={width} />}
    </Chart>
  );
}
