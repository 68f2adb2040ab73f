import { Callout } from '../../components/Badge';
import { notifications } from '../../services/device/reminders/notifications';
import { showingErrors } from '../../services/messages';
import { useNotifyPermission } from '../../services/reminders/permission';

const BROWSER_REMEDY = globalThis.isSecureContext
  ? 'you allow them in your browser’s site settings'
  : 'your server has HTTPS';

export function NotificationsOff() {
  if (useNotifyPermission() !== 'denied') return null;
  const { openSettings } = notifications;
  const advice = openSettings
    ? 'Allow them in Settings to get reminders.'
    : `Reminders show only inside this page until ${BROWSER_REMEDY}.`;
  return (
    <Callout
      icon="notifications-off"
      tone="amber"
      text={`Notifications off. ${advice}`}
      actions={[openSettings && { title: 'Settings', onPress: showingErrors(openSettings) }]}
    />
  );
}
