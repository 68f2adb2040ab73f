import { useState } from 'react';
import { View } from 'react-native';
import Svg, { Circle, G, Line, Polygon, Polyline, Text } from 'react-native-svg';
import { useLargeText } from '../../components/largeText';
import { faces } from '../../constants/theme';
import { useColors } from '../../utils/themed';

const HEIGHT = 280;
const MARGIN = { top: 24, right: 28, bottom: 22, left: 28 };
// With large text the whole drawing is enlarged, lettering and all.
const LARGE_ZOOM = 1.35;
const LETTERING = { fontSize: 11, fontFamily: faces.medium };
// Moves text from its baseline to its middle.
const HALF_LINE = 4;

const scale = (ticks, from, to) => (value) => from + ((value - ticks[0]) / (ticks.at(-1) - ticks[0])) * (to - from);

function Drawing({ chart: { points, curves, monthTicks, valueTicks }, unit, width, zoom }) {
  const colors = useColors();
  const [right, bottom] = [width - MARGIN.right, HEIGHT - MARGIN.bottom];
  const [x, y] = [scale(monthTicks, MARGIN.left, right), scale(valueTicks, bottom, MARGIN.top)];
  const through = (each) => each.map(({ months, value }) => `${x(months)},${y(value)}`).join(' ');
  const band = (lower, upper) => through([...lower.points, ...[...upper.points].reverse()]);
  const [p3, p15, p50, p85, p97] = curves;
  const axisText = { ...LETTERING, fill: colors.muted };
  // Where curves end close together, their names fan out from the median's.
  const nameY = (curve, index) => {
    const [middle, own] = [p50, curve].map((each) => y(each.points.at(-1).value));
    const fanned = middle + (curves.indexOf(p50) - index) * LETTERING.fontSize;
    return Math.abs(own - middle) > Math.abs(fanned - middle) ? own : fanned;
  };
  return (
    <Svg width={width * zoom} height={HEIGHT * zoom} viewBox={`0 0 ${width} ${HEIGHT}`}>
      <Text {...axisText} x={MARGIN.left - 6} y={LETTERING.fontSize} textAnchor="end">
        {unit}
      </Text>
      {valueTicks.map((value) => (
        <G key={value}>
          <Line x1={MARGIN.left} x2={right} y1={y(value)} y2={y(value)} stroke={colors.line} />
          <Text {...axisText} x={MARGIN.left - 6} y={y(value) + HALF_LINE} textAnchor="end">
            {String(value)}
          </Text>
        </G>
      ))}
      {monthTicks.map((months) => (
        <Text key={months} {...axisText} x={x(months)} y={HEIGHT - HALF_LINE} textAnchor="middle">
          {String(months)}
        </Text>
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
          <Text
            {...LETTERING}
            fill={colors.green}
            x={x(curve.points.at(-1).months) + 4}
            y={nameY(curve, index) + HALF_LINE}
          >
            {curve.name}
          </Text>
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
    </Svg>
  );
}

/** Draws a chart from core's `growthChart`, as wide as its card. */
export function PercentileChart({ chart, unit, label }) {
  const [width, setWidth] = useState(0);
  const zoom = useLargeText() ? LARGE_ZOOM : 1;
  return (
    <View
      accessible
      role="img"
      aria-label={label}
      style={{ height: HEIGHT * zoom }}
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
    >
      {width > 0 && <Drawing chart={chart} unit={unit} width={width / zoom} zoom={zoom} />}
    </View>
  );
}
