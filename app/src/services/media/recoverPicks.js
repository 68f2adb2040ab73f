import { countOf } from '#core/text.js';
import { interruptedPicks } from '../device/media/interruptedPicks';
import { confirm, toast } from '../messages';
import { addToAlbum } from './holding';

/** The form that they were picked for is gone. It may have been a private recipe's, so nothing is shared unasked. */
export async function recoverPicks(account, baby) {
  const picks = await interruptedPicks();
  if (!picks.length) return;
  const agreed = await confirm({
    title: `Add your ${picks.length > 1 ? countOf(picks.length, 'picture') : picks[0].type} to ${baby.name}’s album?`,
    message: 'Your phone closed the app while the camera or library was open.',
    action: 'Add to album',
    danger: false,
  });
  if (!agreed) return;
  for (const picked of picks) await addToAlbum(account, baby.id, picked);
  toast('Added to the album');
}
