import { ActivityIndicator } from 'react-native';
import { radius, space, TOUCH_SIZE } from '../constants/theme';
import { filledWith, stylesBy, themed, useColors } from '../utils/themed';
import { Icon } from './Icon';
import { BAR_TEXT_SCALE } from './largeText';
import { Tap } from './Tap';
import { Txt } from './Txt';

/** `kind` is `filled`, `outlined` or `text`. A text button belongs on a card. `inBar` is for a header or footer. */
export function Button({
  title,
  icon,
  kind = 'filled',
  tone = 'blue',
  compact = kind === 'text',
  inBar,
  busy,
  disabled,
  style,
  ...props
}) {
  const [styles, colors] = [useStyles(), useColors()];
  const color = kind === 'filled' ? 'onFill' : tone;
  const paint = kind === 'filled' ? filledWith(colors.tones[tone].fill) : edgedWith(colors[tone]);
  return (
    <Tap
      disabled={disabled || busy}
      style={[styles.button, styles[kind], !compact && styles.roomy, paint, style]}
      {...props}
    >
      {busy ? (
        <ActivityIndicator color={colors[color]} aria-hidden />
      ) : (
        icon && <Icon name={icon} size={20} color={color} />
      )}
      <Txt
        variant={compact ? 'label' : 'strong'}
        color={color}
        maxFontSizeMultiplier={inBar ? BAR_TEXT_SCALE : undefined}
        center
      >
        {title}
      </Txt>
    </Tap>
  );
}

/** A round icon button. `kind` is `raised` (white), `filled` or `plain`. */
export function RoundButton({ icon, label, kind = 'raised', tone, size = TOUCH_SIZE, style, ...props }) {
  const styles = useStyles();
  return (
    <Tap label={label} style={[styles.round, styles[`${kind}Round`], squareOf(size), style]} {...props}>
      <Icon name={icon} color={kind === 'filled' ? 'onFill' : tone} />
    </Tap>
  );
}

const edgedWith = stylesBy((borderColor) => ({ borderColor }));
const squareOf = stylesBy((size) => ({ width: size, height: size }));

const useStyles = themed((colors) => ({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.s,
    maxWidth: '100%',
    padding: space.s,
    borderRadius: radius.control,
  },
  roomy: { minHeight: 48, paddingHorizontal: space.m },
  outlined: { borderWidth: 1, backgroundColor: colors.card },
  round: { alignItems: 'center', borderRadius: radius.round },
  raisedRound: { backgroundColor: colors.card, boxShadow: colors.shadow },
  filledRound: { backgroundColor: colors.tones.blue.fill, boxShadow: colors.shadow },
}));
