import { Callout } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Screen } from '../../components/Screen';
import { Loaded } from '../../components/states';
import { Toggle } from '../../components/Toggle';
import { Txt } from '../../components/Txt';
import { showingErrors } from '../../services/messages';
import { useReminderChoices } from '../../services/reminders/choices';
import { askToNotify, useNotifyPermission } from '../../services/reminders/permission';
import { TOPICS } from '../../services/reminders/topics';
import { NotificationsOff } from './NotificationsOff';

export default function NotificationSettingsScreen() {
  const { choices, choose, ...status } = useReminderChoices();
  const permission = useNotifyPermission();
  return (
    <Screen title="Notifications">
      <NotificationsOff />
      {permission === 'undetermined' && (
        <Button icon="notifications" title="Allow notifications" onPress={askToNotify} />
      )}
      <Loaded status={status}>
        {() =>
          TOPICS.map(({ name, label, when }) => (
            <Card key={name} gap="xs">
              <Toggle label={label} value={choices[name]} onChange={showingErrors((isOn) => choose(name, isOn))} />
              <Txt variant="small" color="muted">
                {when}
              </Txt>
            </Card>
          ))
        }
      </Loaded>
      <Callout text="These switches are for this device only. It learns of your family’s changes when you open the app." />
    </Screen>
  );
}
