import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, G, Polyline, Rect, Text } from 'react-native-svg';
import { AREAS, BANDS } from '#core/assessments/scoring.js';
import { Badge } from '../../components/Badge';
import { useLargeText } from '../../components/largeText';
import { Inline } from '../../components/layout';
import { faces } from '../../constants/theme';
import { useColors } from '../../utils/themed';
import { showDate } from '../../utils/when';
import { AREA_ICONS, BAND_ICONS, BAND_RANGES } from './iconsAndTones';
import { ScoreBars } from './ScoreBars';

const [TOP, BOTTOM, KNOB, INSET] = [15, 165, 14, 24];
const HEIGHT = BOTTOM + 46;
const yOf = (score) => BOTTOM - (score / 100) * (BOTTOM - TOP);

function Label({ color, ...props }) {
  return <Text fill={useColors()[color]} fontFamily={faces.medium} fontSize={12} textAnchor="middle" {...props} />;
}

function Drawing({ rows, tone, width }) {
  const { tones } = useColors();
  const { fill } = tones[tone];
  const step = (width - 2 * INSET) / (rows.length - 1);
  const points = rows.map((row, index) => ({ ...row, x: INSET + index * step, y: yOf(row.score) }));
  return (
    <Svg width={width} height={HEIGHT}>
      {BAND_RANGES.map(({ band, from, to }) => (
        <Rect
          key={band}
          y={yOf(to)}
          width={width}
          height={yOf(from) - yOf(to) - 2}
          rx={4}
          fill={tones[BAND_ICONS[band].tone].tint}
        />
      ))}
      <Polyline points={points.map(({ x, y }) => `${x},${y}`).join(' ')} fill="none" stroke={fill} strokeWidth={3} />
      {points.map(({ x, y, score, name }) => (
        <G key={x}>
          <Circle cx={x} cy={y} r={KNOB} fill={fill} />
          <Label x={x} y={y + 4} color="onFill">
            {String(score)}
          </Label>
          <Label x={x} y={BOTTOM + 27} color="muted">
            {name.slice(0, -5)}
          </Label>
          <Label x={x} y={BOTTOM + 42} color="muted">
            {name.slice(-4)}
          </Label>
        </G>
      ))}
    </Svg>
  );
}

/** One area's scores in two or more results, oldest first. A drawing's text cannot grow, so large text gets bars. */
export function TrendChart({ area, results }) {
  const [width, setWidth] = useState(0);
  const rows = results.map(({ scores, localDate }) => ({ name: showDate(localDate), score: scores[area] }));
  const label = `${AREAS[area]} over time: ${rows.map(({ name, score }) => `${score} on ${name}`).join(', ')}`;
  if (useLargeText()) return <ScoreBars summary={label} rows={rows} />;
  return (
    <>
      <View
        accessible
        role="img"
        aria-label={label}
        style={styles.frame}
        onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
      >
        {width > 0 && <Drawing rows={rows} tone={AREA_ICONS[area].tone} width={width} />}
      </View>
      <Inline wrap gap="xs">
        {BAND_RANGES.map(({ band, words }) => (
          <Badge key={band} text={`${BANDS[band]}: ${words}`} tone={BAND_ICONS[band].tone} />
        ))}
      </Inline>
    </>
  );
}

const styles = StyleSheet.create({ frame: { height: HEIGHT } });
