import { useNavigation } from '@react-navigation/native';
import { deviceClock, wallTime } from '#core/localTime.js';
import { isRecent } from '#core/notes/entry.js';
import { useFamily } from '../../context/FamilyContext';
import { toast } from '../../services/messages';
import { today } from '../../utils/useNow';
import { clockOf, showDay, showHour } from '../../utils/when';

/** Gives a function that says where a saved note went, if that is out of sight: an earlier time, or another baby. */
export function useSayWhere(stored) {
  const navigation = useNavigation();
  const { baby: shown, choose } = useFamily();

  return function sayWhere({ occurredAt }, babies) {
    const instant = Date.parse(occurredAt);
    const [date, time] = wallTime(instant, stored ? clockOf(stored) : deviceClock).split('T');
    const isElsewhen = stored ? date !== stored.localDate : date !== today() || !isRecent(instant, Date.now());
    const other = babies.find(({ id }) => id !== shown.id);
    if (!isElsewhen && !other) return;
    function view() {
      if (other) choose({ babyId: other.id });
      navigation.navigate('DiaryDay', { date });
    }
    const whom = other ? ` for ${babies.map(({ name }) => name).join(' and ')}` : '';
    toast(`Saved${whom}: ${showDay(date, today())}, ${showHour(time)}`, [{ label: 'View', onPress: view }]);
  };
}
