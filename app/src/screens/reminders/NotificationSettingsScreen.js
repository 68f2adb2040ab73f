import { Callout } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Stack } from '../../components/layout';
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
  function turn(name, isOn) {
    if (isOn) askToNotify();
    return choose(name, isOn);
  }
  return (
    <Screen title="Notifications">
      <NotificationsOff />
      {permission === 'undetermined' && (
        <Button icon="notifications" title="Allow notifications" onPress={askToNotify} />
      )}
      <Loaded status={status}>
        {() => (
          <Card>
            {TOPICS.map(({ name, label, when }) => (
              <Stack key={name} gap="none">
                <Toggle label={label} value={choices[name]} onChange={showingErrors((isOn) => turn(name, isOn))} />
                <Txt variant="small" color="muted">
                  {when}
                </Txt>
              </Stack>
            ))}
          </Card>
        )}
      </Loaded>
      <Callout text="These switches are for this phone only. It learns of your family’s changes when you open the app." />
    </Screen>
  );
}
