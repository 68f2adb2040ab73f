import { useEffect } from 'react';
import { useFamily } from '../../context/FamilyContext';
import { useReminderChoices } from '../../services/reminders/choices';
import { keepReminders } from '../../services/reminders/keep';
import { useNotifyPermission } from '../../services/reminders/permission';
import { useAccount } from '../../services/session';
import { useTappedReminder } from './useTappedReminder';

export function ReminderKeeper() {
  const account = useAccount();
  const { families, family } = useFamily();
  const { choices } = useReminderChoices();
  // What the system refused without permission is scheduled once it is given.
  const permission = useNotifyPermission();
  const openFamilyId = family?.id;
  useEffect(
    () => choices && keepReminders(account, { families, openFamilyId, choices }),
    [account, families, openFamilyId, choices, permission],
  );
  useTappedReminder();
  return null;
}
