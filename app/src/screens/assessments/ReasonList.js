import { StyleSheet } from 'react-native';
import { Icon } from '../../components/Icon';
import { useLargeText } from '../../components/largeText';
import { Inline, Stack } from '../../components/layout';
import { Txt } from '../../components/Txt';

/** `reasons` are `{ title, detail }`. */
export function ReasonList({ reasons, icon = 'flag', tone }) {
  const isLarge = useLargeText();
  return reasons.map(({ title, detail }, index) => (
    <Inline key={index} style={styles.reason}>
      {!isLarge && <Icon name={icon} size={20} color={tone} />}
      <Stack grow gap="none">
        <Txt variant="label">{title}</Txt>
        {Boolean(detail) && (
          <Txt variant="small" color="muted">
            {detail}
          </Txt>
        )}
      </Stack>
    </Inline>
  ));
}

const styles = StyleSheet.create({ reason: { alignItems: 'flex-start' } });
