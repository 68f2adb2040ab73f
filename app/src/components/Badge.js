import { StyleSheet } from 'react-native';
import { radius, space } from '../constants/theme';
import { useDelays } from '../services/records';
import { filledWith, useColors } from '../utils/themed';
import { useAnnounced } from '../utils/useAnnounced';
import { Icon } from './Icon';
import { useLargeText } from './largeText';
import { Inline } from './layout';
import { Txt } from './Txt';

export function Badge({ text, icon, tone = 'muted' }) {
  return (
    <Inline gap="xs" style={[styles.badge, filledWith(useColors().tones[tone].tint)]}>
      {icon && <Icon name={icon} size={14} color={tone} />}
      <Txt variant="caption" color={tone}>
        {text}
      </Txt>
    </Inline>
  );
}

function Pending({ recordId }) {
  const delay = useDelays()[recordId];
  return <Badge text={delay ? `Pending: ${delay}` : 'Pending'} icon="cloud-queue" tone="amber" />;
}

/** Shows on any record that is still in the outbox. */
export function PendingBadge({ record }) {
  return record.pending ? <Pending recordId={record.id} /> : null;
}

/** A tinted message, such as a warning or a form's error. */
export function Callout({ text, icon = 'info-outline', tone = 'blue', children, ...props }) {
  const isLarge = useLargeText();
  useAnnounced(props.role, text);
  return (
    <Inline
      wrap
      style={[styles.callout, children && styles.centred, filledWith(useColors().tones[tone].tint)]}
      {...props}
    >
      {!isLarge && <Icon name={icon} size={20} color={tone} />}
      <Txt variant="small" style={isLarge ? styles.wideWords : styles.words}>
        {text}
      </Txt>
      {children}
    </Inline>
  );
}

const styles = StyleSheet.create({
  badge: { maxWidth: '100%', paddingHorizontal: space.s, paddingVertical: 2, borderRadius: radius.control },
  callout: { alignItems: 'flex-start', padding: space.m, borderRadius: radius.control },
  centred: { alignItems: 'center' },
  words: { flex: 1 },
  wideWords: { width: '100%' },
});
