import { StyleSheet } from 'react-native';
import { radius, space } from '../constants/theme';
import { useDelays } from '../services/records';
import { filledWith, useColors } from '../utils/themed';
import { useAnnounced } from '../utils/useAnnounced';
import { Button } from './Button';
import { Icon } from './Icon';
import { useLargeText } from './largeText';
import { Inline, Stack } from './layout';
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

/** A tinted message, such as a warning or a form's error. Each of `actions` is a text Button's props. */
export function Callout({ title, text, icon = 'info-outline', tone = 'blue', actions = [], ...props }) {
  const isLarge = useLargeText();
  useAnnounced(props.role, [title, text].filter(Boolean).join('. '));
  const offered = actions.filter(Boolean);
  return (
    <Inline wrap gap="xs" style={[styles.callout, filledWith(useColors().tones[tone].tint)]} {...props}>
      <Inline style={[styles.message, (isLarge || Boolean(title)) && styles.wholeLine]}>
        {!isLarge && <Icon name={icon} size={20} color={tone} />}
        <Stack grow gap="xs">
          {Boolean(title) && (
            <Txt variant="strong" color={tone}>
              {title}
            </Txt>
          )}
          {Boolean(text) && <Txt variant="small">{text}</Txt>}
        </Stack>
      </Inline>
      {offered.length > 0 && (
        <Inline wrap style={styles.actions}>
          {offered.map((action) => (
            <Button key={action.title} kind="text" tone={tone} {...action} />
          ))}
        </Inline>
      )}
    </Inline>
  );
}

const styles = StyleSheet.create({
  badge: { maxWidth: '100%', paddingHorizontal: space.s, paddingVertical: 2, borderRadius: radius.control },
  callout: { justifyContent: 'flex-end', padding: space.m, borderRadius: radius.control },
  message: { flexGrow: 1, flexShrink: 1, flexBasis: 200, alignItems: 'flex-start' },
  wholeLine: { flexBasis: '100%' },
  actions: { flexShrink: 1, justifyContent: 'flex-end', marginVertical: -space.s },
});
