import { View } from 'react-native';
import { radius, space } from '../constants/theme';
import { stylesBy, themed } from '../utils/themed';
import { DISC_SIZE, Icon, IconDisc } from './Icon';
import { useLargeText } from './largeText';
import { Tap } from './Tap';
import { Txt } from './Txt';

/** `action` sits to the right of the title, or under it when both do not fit. */
export function Card({ title, action, gap = 'm', style, children, ...props }) {
  const [styles, isLarge] = [useStyles(), useLargeText()];
  const heading = Boolean(title) && <Txt variant="heading">{title}</Txt>;
  return (
    <View style={[styles.card, gapOf(gap), isLarge && styles.snugCard, style]} {...props}>
      {heading && action ? (
        <View style={styles.titleRow}>
          {heading}
          <View style={styles.action}>{action}</View>
        </View>
      ) : (
        heading
      )}
      {children}
    </View>
  );
}

/**
 * A card's row: an icon disc (or `leading`), text, `children` under it, and a chevron (or other `sign`) or `trailing` control.
 * Large text takes the disc's place, and goes under `leading`.
 */
export function Row({
  icon,
  tone,
  leading,
  title,
  detail,
  detailColor = 'muted',
  trailing,
  sign = 'chevron-right',
  children,
  onPress,
  label,
}) {
  const [styles, isLarge] = [useStyles(), useLargeText()];
  const Body = onPress ? Tap : View;
  const body = (
    <Body
      style={[styles.row, isLarge && styles.snugRow, trailing && (isLarge ? styles.wideBody : styles.body)]}
      {...(onPress && { onPress, label })}
    >
      {!isLarge && (leading ?? (icon && <IconDisc name={icon} tone={tone} />))}
      <View style={styles.words}>
        {isLarge && leading}
        <Txt variant="strong" style={styles.line}>
          {title}
        </Txt>
        {Boolean(detail) && (
          <Txt variant="small" color={detailColor} style={styles.line}>
            {detail}
          </Txt>
        )}
        {children}
      </View>
      {onPress && !trailing && <Icon name={sign} color="muted" />}
    </Body>
  );
  if (!trailing) return body;
  return (
    <View style={styles.withTrailing}>
      {body}
      {trailing}
    </View>
  );
}

/** What belongs to the Row above, in line with its words. */
export function UnderRow({ children }) {
  const [styles, isLarge] = [useStyles(), useLargeText()];
  return <View style={[gapOf('s'), !isLarge && styles.pastDisc]}>{children}</View>;
}

const gapOf = stylesBy((gap) => ({ gap: space[gap] }));
const wrappingRow = { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center' };

const useStyles = themed((colors) => ({
  card: { padding: space.l, borderRadius: radius.card, backgroundColor: colors.card, boxShadow: colors.shadow },
  snugCard: { paddingHorizontal: space.m },
  titleRow: { ...wrappingRow, justifyContent: 'space-between', columnGap: space.l, rowGap: space.m },
  // The button keeps its full touch size without making the title row taller.
  action: { flexShrink: 1, marginVertical: -space.m, marginHorizontal: -space.s },
  row: { flexDirection: 'row', alignItems: 'center', gap: space.m },
  snugRow: { gap: 0 },
  withTrailing: { ...wrappingRow, columnGap: space.s, rowGap: space.xs },
  body: { flexGrow: 1, flexBasis: 150 },
  wideBody: { flexGrow: 1, flexBasis: 210 },
  words: { flex: 1, alignItems: 'flex-start' },
  pastDisc: { paddingLeft: DISC_SIZE + space.m },
  line: { alignSelf: 'stretch' },
}));
