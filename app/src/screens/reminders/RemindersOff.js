import { Callout } from '../../components/Badge';
import { Button } from '../../components/Button';
import { showingErrors } from '../../services/messages';
import { useReminderChoices } from '../../services/reminders/choices';
import { NotificationsOff } from './NotificationsOff';

/** Goes beside a reminder switch, and says why this device would stay silent. */
export function RemindersOff({ topic: { name, label } }) {
  const { choices, choose } = useReminderChoices();
  if (!choices || choices[name]) return <NotificationsOff />;
  return (
    <Callout icon="notifications-off" tone="amber" text={`${label} are off on this device.`}>
      <Button kind="text" title="Turn on" onPress={showingErrors(() => choose(name, true))} />
    </Callout>
  );
}
