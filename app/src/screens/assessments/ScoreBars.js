import { View } from 'react-native';
import { bandOf, BANDS } from '#core/assessments/scoring.js';
import { Txt } from '../../components/Txt';
import { radius, space } from '../../constants/theme';
import { themed, useColors } from '../../utils/themed';
import { BAND_LOOKS, BAND_RANGES } from './looks';

function ScoreBar({ name, score }) {
  const [styles, colors] = [useStyles(), useColors()];
  const band = bandOf(score);
  const { tone } = BAND_LOOKS[band];
  return (
    <View style={styles.entry}>
      <View style={styles.words}>
        <Txt variant="label">{name}</Txt>
        <Txt variant="label" color={tone}>
          {score} · {BANDS[band]}
        </Txt>
      </View>
      <View style={styles.track}>
        <View style={[styles.bar, { width: `${score}%`, backgroundColor: colors.tones[tone].fill }]} />
        {BAND_RANGES.slice(1).map(({ band: next }) => (
          <View key={next} style={[styles.edge, styles[next]]} />
        ))}
      </View>
    </View>
  );
}

/** `rows` are `{ name, score }`. Each bar is notched where a band starts. `label` says it all in words. */
export function ScoreBars({ label, rows }) {
  return (
    <View accessible role="img" aria-label={label} style={useStyles().chart}>
      {rows.map((row, index) => (
        <ScoreBar key={index} {...row} />
      ))}
    </View>
  );
}

const useStyles = themed((colors) => ({
  chart: { gap: space.m },
  entry: { gap: space.xs },
  words: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', columnGap: space.m },
  track: { height: 12, borderRadius: radius.round, backgroundColor: colors.line },
  bar: { height: '100%', borderRadius: radius.round },
  edge: { position: 'absolute', width: 2, height: '100%', backgroundColor: colors.card },
  ...Object.fromEntries(BAND_RANGES.map(({ band, from }) => [band, { left: `${from}%` }])),
}));
