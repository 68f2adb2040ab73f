import { StyleSheet } from 'react-native';
import { radius, space } from '../constants/theme';
import { filledWith, useColors } from '../utils/themed';
import { useAnnounced } from '../utils/useAnnounced';
import { Button } from './Button';
import { Icon } from './Icon';
import { useLargeText } from './largeText';
import { Inline, Stack } from './layout';
import { Txt } from './Txt';

/** A tinted message with a title, and under it any `actions`, each `{ title, onPress }`. */
export function Notice({ icon, tone, title, text, actions = [], ...props }) {
  const isLarge = useLargeText();
  useAnnounced(props.role, text ? `${title}. ${text}` : title);
  return (
    <Stack gap="xs" style={[styles.notice, filledWith(useColors().tones[tone].tint)]} {...props}>
      <Inline>
        {!isLarge && <Icon name={icon} size={20} color={tone} />}
        <Txt variant="strong" color={tone}>
          {title}
        </Txt>
      </Inline>
      {Boolean(text) && <Txt variant="small">{text}</Txt>}
      {actions.length > 0 && (
        <Inline wrap style={styles.actions}>
          {actions.map((action) => (
            <Button key={action.title} kind="text" tone={tone} {...action} />
          ))}
        </Inline>
      )}
    </Stack>
  );
}

const styles = StyleSheet.create({
  notice: { padding: space.m, borderRadius: radius.control },
  actions: { justifyContent: 'flex-end', marginTop: -space.xs, marginBottom: -space.s },
});
