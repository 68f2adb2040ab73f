import { View } from 'react-native';
import { bandOf, BANDS } from '#core/assessments/scoring.js';
import { Txt } from '../../components/Txt';
import { radius, space } from '../../constants/theme';
import { themed, useColors } from '../../utils/themed';
import { BAND_ICONS, BAND_RANGES } from './iconsAndTones';

function ScoreBar({ name, score, tone = BAND_ICONS[bandOf(score)].tone, label = BANDS[bandOf(score)] }) {
  const [styles, colors] = [useStyles(), useColors()];
  return (
    <View style={styles.entry}>
      <View style={styles.words}>
        <Txt variant="label">{name}</Txt>
        <Txt variant="label" color={tone}>
          {score} · {label}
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

/** `rows` are `{ name, score, tone?, label? }`. Each bar is notched where a band starts. `summary` says it in words. */
export function ScoreBars({ summary, rows }) {
  return (
    <View accessible role="img" aria-label={summary} style={useStyles().chart}>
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
