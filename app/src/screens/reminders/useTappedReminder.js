import { useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { create } from 'zustand';
import { useFamily } from '../../context/FamilyContext';
import { notifications } from '../../services/device/reminders/notifications';
import { TOPICS } from '../../services/reminders/topics';

// Outside React, because changing family mounts every screen afresh.
const useTapped = create(() => ({ reminder: null }));

/** Opens the screen of a tapped reminder, in its own family and for its own baby. */
export function useTappedReminder() {
  const navigation = useNavigation();
  const { families, family, viewer, choose } = useFamily();
  const reminder = useTapped((tapped) => tapped.reminder);
  useEffect(() => notifications.onTap((data) => useTapped.setState({ reminder: data })), []);

  useEffect(() => {
    if (!reminder) return;
    const isSource = ({ id }) => id === reminder.source;
    const home = families.find((each) => isSource(each) || each.babies.some(isSource));
    if (home && home.id !== family.id) return void choose({ familyId: home.id });
    useTapped.setState({ reminder: null });
    const topic = TOPICS.find(({ name }) => name === reminder.topic);
    if (!home || !topic) return;
    const baby = home.babies.find(isSource);
    if (baby) choose({ babyId: baby.id });
    const params = { ...topic.screenFor(reminder.opens, viewer), initial: false };
    navigation.navigate('Tabs', { screen: 'Home', params });
  }, [reminder, families, family, viewer, choose, navigation]);
}
