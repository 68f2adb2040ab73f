import { View } from 'react-native';
import { radius, space } from '../constants/theme';
import { themed } from '../utils/themed';
import { useLargeText } from './largeText';
import { Txt } from './Txt';

/** A summary's figures, each `{ value, label, tone }`, two to a row unless text is large. */
export function Stats({ figures }) {
  const [styles, isLarge] = [useStyles(), useLargeText()];
  return (
    <View style={styles.grid}>
      {figures.map(({ value, label, tone = 'blue' }) => (
        <View key={label} accessible style={[styles.figure, isLarge && styles.wide]}>
          <Txt variant="title" role="none" aria-level={undefined} color={tone} center>
            {value}
          </Txt>
          <Txt variant="small" color="muted" center>
            {label}
          </Txt>
        </View>
      ))}
    </View>
  );
}

const useStyles = themed((colors) => ({
  grid: { flexDirection: 'row', flexWrap: 'wrap', gap: space.s },
  figure: {
    flexGrow: 1,
    flexBasis: '40%',
    justifyContent: 'center',
    padding: space.s,
    borderRadius: radius.control,
    backgroundColor: colors.well,
  },
  wide: { flexBasis: '100%' },
}));
