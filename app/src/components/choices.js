// Three looks for picking one of `options`, each `{ value, label, icon? }`.
import { ScrollView, View } from 'react-native';
import { radius, space } from '../constants/theme';
import { themed } from '../utils/themed';
import { Icon } from './Icon';
import { BAR_TEXT_SCALE, useLargeText } from './largeText';
import { Tap } from './Tap';
import { Txt } from './Txt';

/** `{ wet: 'Wet' }` as options. */
export const optionsFrom = (labels) => Object.entries(labels).map(([value, label]) => ({ value, label }));

const BAR_TEXT = { maxFontSizeMultiplier: BAR_TEXT_SCALE, numberOfLines: 1 };

function Option({ option, color, inBar, style, ...props }) {
  const isLarge = useLargeText();
  return (
    <Tap style={[useStyles().option, style]} {...props}>
      {option.icon && !isLarge && <Icon name={option.icon} size={18} color={color} />}
      <Txt variant="label" color={color} center {...(inBar && BAR_TEXT)}>
        {option.label}
      </Txt>
    </Tap>
  );
}

/** A form's row of buttons. With an array as `value`, several can be on. */
export function Choices({ label, options, value, onChange }) {
  const styles = useStyles();
  const many = Array.isArray(value);
  const isGrid = !useLargeText() && options.length > 4 && options.every(({ icon }) => icon);
  const toggled = (choice) => (value.includes(choice) ? value.filter((other) => other !== choice) : [...value, choice]);
  return (
    <View role={many ? 'group' : 'radiogroup'} aria-label={label} style={styles.choices}>
      {options.map((option) => {
        const isOn = many ? value.includes(option.value) : value === option.value;
        return (
          <Option
            key={option.value}
            option={option}
            role={many ? 'checkbox' : 'radio'}
            aria-checked={isOn}
            color={isOn ? 'onFill' : 'blue'}
            style={[styles.choice, isGrid && styles.gridCell, isOn && styles.filled]}
            onPress={() => onChange(many ? toggled(option.value) : option.value)}
          />
        );
      })}
    </View>
  );
}

/** Filter pills that scroll sideways. */
export function Pills({ label, options, value, onChange }) {
  const [styles, isLarge] = [useStyles(), useLargeText()];
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={[styles.pillStrip, isLarge && styles.snugStrip]}
    >
      <View role="radiogroup" aria-label={label} style={[styles.pills, isLarge && styles.snugPills]}>
        {options.map((option, index) => (
          <Option
            key={index}
            option={option}
            inBar
            role="radio"
            aria-checked={value === option.value}
            color={value === option.value ? 'onFill' : 'muted'}
            style={[styles.pill, value === option.value && styles.filled]}
            onPress={() => onChange(option.value)}
          />
        ))}
      </View>
    </ScrollView>
  );
}

/** Tabs within a screen. */
export function Segments({ options, value, onChange }) {
  const styles = useStyles();
  const inPairs = useLargeText() && options.length > 3;
  return (
    <View role="tablist" style={styles.segments}>
      {options.map((option) => (
        <Option
          key={option.value}
          option={option}
          inBar
          role="tab"
          aria-selected={value === option.value}
          color={value === option.value ? 'blue' : 'muted'}
          style={[styles.segment, inPairs && styles.half, value === option.value && styles.tinted]}
          onPress={() => onChange(option.value)}
        />
      ))}
    </View>
  );
}

const useStyles = themed((colors) => ({
  option: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    maxWidth: '100%',
    paddingHorizontal: space.s,
    paddingVertical: space.xs,
  },
  choices: { flexDirection: 'row', flexWrap: 'wrap', gap: space.s },
  choice: {
    flexGrow: 1,
    minHeight: 48,
    borderWidth: 1,
    borderColor: colors.blue,
    borderRadius: radius.control,
    backgroundColor: colors.card,
  },
  gridCell: { flexBasis: '30%', flexDirection: 'column', gap: 0, minHeight: 52 },
  filled: { borderColor: colors.tones.blue.fill, backgroundColor: colors.tones.blue.fill },
  pillStrip: { flexGrow: 0, flexShrink: 0, marginHorizontal: -space.l },
  pills: { flexDirection: 'row', gap: space.s, paddingHorizontal: space.l },
  // With large text, a card's padding is smaller.
  snugStrip: { marginHorizontal: -space.m },
  snugPills: { paddingHorizontal: space.m },
  pill: {
    maxWidth: 200,
    paddingHorizontal: space.l,
    borderRadius: radius.round,
    borderWidth: 1,
    borderColor: colors.line,
    backgroundColor: colors.card,
  },
  segments: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    padding: space.xs,
    borderRadius: radius.control + space.xs,
    backgroundColor: colors.card,
    boxShadow: colors.shadow,
  },
  segment: { flexGrow: 1, borderRadius: radius.control },
  half: { flexBasis: '50%' },
  tinted: { backgroundColor: colors.tones.blue.tint },
}));
