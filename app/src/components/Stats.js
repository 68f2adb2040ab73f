import { View } from 'react-native';
import { radius, space } from '../constants/theme';
import { stylesBy, themed, useColors } from '../utils/themed';
import { useLargeText } from './largeText';
import { Tap } from './Tap';
import { Txt } from './Txt';

/**
 * A summary's figures, each `{ value, label, tone }`: two to a row, or three if there are just three, unless text is large.
 * With `onChoose`, one is `chosen`, by its label.
 */
export function Stats({ figures, chosen, onChoose }) {
  const [styles, colors, isLarge] = [useStyles(), useColors(), useLargeText()];
  const Figure = onChoose ? Tap : View;
  const width = isLarge ? styles.wide : figures.length === 3 && styles.narrow;
  return (
    <View role={onChoose && 'radiogroup'} style={styles.grid}>
      {figures.map(({ value, label, tone = 'blue' }) => (
        <Figure
          key={label}
          accessible
          testID="figure"
          style={[styles.figure, width, label === chosen && edgedWith(colors[tone])]}
          {...(onChoose && { role: 'radio', 'aria-checked': label === chosen, onPress: () => onChoose(label) })}
        >
          <Txt variant="title" role="none" aria-level={undefined} color={tone} center>
            {value}
          </Txt>
          <Txt variant="small" color="muted" center>
            {label}
          </Txt>
        </Figure>
      ))}
    </View>
  );
}

const edgedWith = stylesBy((borderColor) => ({ borderColor }));

const useStyles = themed((colors) => ({
  grid: { flexDirection: 'row', flexWrap: 'wrap', gap: space.s },
  figure: {
    flexGrow: 1,
    flexBasis: '40%',
    justifyContent: 'center',
    padding: space.s - 2,
    borderWidth: 2,
    borderColor: colors.well,
    borderRadius: radius.control,
    backgroundColor: colors.well,
  },
  narrow: { flexBasis: '25%' },
  wide: { flexBasis: '100%' },
}));
