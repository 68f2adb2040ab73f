import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { Icon } from '../../components/Icon';
import { Stack } from '../../components/layout';
import { Tap } from '../../components/Tap';
import { Txt } from '../../components/Txt';
import { space } from '../../constants/theme';
import { showDate } from '../../utils/when';

/** A skill to mark as a first, on `date` unless another is chosen. Once marked, it leads to the timeline. */
export function FirstRow({ baby, skill: { skillId, label }, first, date, icon = 'radio-button-unchecked', detail }) {
  const navigation = useNavigation();
  const words = first ? `First seen on ${showDate(first.localDate)}` : detail;
  const open = () =>
    first
      ? navigation.navigate('FirstsTimeline', { babyId: baby.id })
      : navigation.navigate('MarkFirst', { babyId: baby.id, skillId, ...(date && { date }) });
  return (
    <Tap label={first ? undefined : `${label}: mark as a first`} style={styles.row} onPress={open}>
      <Icon name={first ? 'check-circle' : icon} color={first ? 'green' : 'muted'} />
      <Stack grow gap="none">
        <Txt>{label}</Txt>
        {Boolean(words) && (
          <Txt variant="small" color="muted">
            {words}
          </Txt>
        )}
      </Stack>
    </Tap>
  );
}

const styles = StyleSheet.create({ row: { flexDirection: 'row', alignItems: 'center', gap: space.m } });
