import { Callout } from '../../components/Badge';
import { Button } from '../../components/Button';
import { notifications } from '../../services/device/reminders/notifications';
import { showingErrors } from '../../services/messages';
import { useNotifyPermission } from '../../services/reminders/permission';

export function NotificationsOff() {
  if (useNotifyPermission() !== 'denied') return null;
  const { openSettings } = notifications;
  const advice = openSettings
    ? 'Allow them in Settings to get reminders.'
    : 'Reminders show only inside this page until you allow them in your browser’s site settings.';
  return (
    <Callout icon="notifications-off" tone="amber" text={`Notifications off. ${advice}`}>
      {openSettings && <Button kind="text" title="Settings" onPress={showingErrors(openSettings)} />}
    </Callout>
  );
}
