import { Callout } from '../../components/Badge';
import { showingErrors } from '../../services/messages';
import { useReminderChoices } from '../../services/reminders/choices';
import { NotificationsOff } from './NotificationsOff';

/** Goes beside a reminder switch, and says why this phone would stay silent. */
export function RemindersOff({ topic: { name, label } }) {
  const { choices, choose } = useReminderChoices();
  if (!choices || choices[name]) return <NotificationsOff />;
  return (
    <Callout
      icon="notifications-off"
      tone="amber"
      text={`${label} are off on this phone.`}
      actions={[{ title: 'Turn on', onPress: showingErrors(() => choose(name, true)) }]}
    />
  );
}
