// What every chart is drawn with.
import { useState } from 'react';
import { View } from 'react-native';
import Svg, { G, Line, Text } from 'react-native-svg';
import { faces } from '../constants/theme';
import { useColors } from '../utils/themed';
import { useLargeText } from './largeText';

// With large text the whole drawing is enlarged, lettering and all.
const LARGE_ZOOM = 1.35;
export const LETTER_SIZE = 11;
// Moves text from its baseline to its middle.
const HALF_LINE = 4;

/** A function that places a value, with the first tick at `from` and the last at `to`. */
export const scale = (ticks, from, to) => (value) =>
  from + ((value - ticks[0]) / (ticks.at(-1) - ticks[0])) * (to - from);

/** A picture as wide as its card, drawn by `children(width)`. `label` says in words what it shows. */
export function Chart({ label, height, children }) {
  const [room, setRoom] = useState(0);
  const zoom = useLargeText() ? LARGE_ZOOM : 1;
  return (
    <View
      accessible
      role="img"
      aria-label={label}
      style={{ height: height * zoom }}
      onLayout={({ nativeEvent }) => setRoom(nativeEvent.layout.width)}
    >
      {room > 0 && (
        <Svg width={room} height={height * zoom} viewBox={`0 0 ${room / zoom} ${height}`}>
          {children(room / zoom)}
        </Svg>
      )}
    </View>
  );
}

/** Text whose middle is at `y`. */
export function Lettering({ x, y, anchor = 'middle', color = 'muted', children }) {
  return (
    <Text
      x={x}
      y={y + HALF_LINE}
      textAnchor={anchor}
      fontSize={LETTER_SIZE}
      fontFamily={faces.medium}
      fill={useColors()[color]}
    >
      {String(children)}
    </Text>
  );
}

/** A rule across the chart at each tick, with its number on the left and the unit above. */
export function ValueAxis({ ticks, y, left, right, unit }) {
  const colors = useColors();
  return (
    <>
      {Boolean(unit) && (
        <Lettering x={left - 6} y={7} anchor="end">
          {unit}
        </Lettering>
      )}
      {ticks.map((value) => (
        <G key={value}>
          <Line x1={left} x2={right} y1={y(value)} y2={y(value)} stroke={colors.line} />
          <Lettering x={left - 6} y={y(value)} anchor="end">
            {value}
          </Lettering>
        </G>
      ))}
    </>
  );
}

/** A rectangle as part of a path. One path draws far quicker than hundreds of shapes. */
export const box = (x, y, width, height) =>
  `M${x.toFixed(1)} ${y.toFixed(1)}h${width.toFixed(1)}v${height.toFixed(1)}h-${width.toFixed(1)}z`;
