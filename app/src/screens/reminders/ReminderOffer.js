import { Callout } from '../../components/Badge';
import { useDismissal } from '../../services/homeChoices';
import { useReminderChoices } from '../../services/reminders/choices';
import { askToNotify, useNotifyPermission } from '../../services/reminders/permission';

/** Goes beside something that would remind, until the system has been asked. Only its tap brings up that prompt. */
export function ReminderOffer({ topic: { name, offer } }) {
  const { choices } = useReminderChoices();
  const [isDismissed, dismiss] = useDismissal(`offer:${name}`);
  if (useNotifyPermission() !== 'undetermined' || !choices?.[name] || isDismissed) return null;
  return (
    <Callout
      icon="notifications-none"
      text={offer}
      actions={[
        { title: 'No thanks', onPress: dismiss },
        { title: 'Allow notifications', onPress: askToNotify },
      ]}
    />
  );
}
