import { offerTextFile } from '../services/device/sharing/offerTextFile';
import { showingErrors, toast } from '../services/messages';
import { Button } from './Button';

const UNFIT_FOR_A_FILE_NAME = /[\s"#%*./:<>?\\|]+/g;

/** Offers `events` (see services/calendarFile.js) as a file called `name`, whose alarms ring while the app is closed. */
export function AddToCalendar({ name, events, ...props }) {
  const offer = showingErrors(async () => {
    const { calendarFile } = await import('../services/calendarFile');
    await offerTextFile({
      name: `${name.replace(UNFIT_FOR_A_FILE_NAME, '-')}.ics`,
      text: calendarFile(events, Date.now()),
      mimeType: 'text/calendar',
    });
    toast('Open the file with your calendar. It won’t follow later changes made here.');
  });
  if (!events.length) return null;
  return <Button kind="outlined" icon="event" title="Add to calendar" onPress={offer} {...props} />;
}
