import assert from 'node:assert/strict';
import { formOf, SHORT_VIDEO } from '../server/features/media/testing/files.js';
import { newFamily, onEachPhone, signIn } from './support/fixtures.js';
import { hear, open, tap, until } from './support/screen.js';

const TWINKLE = 'Twinkle, Twinkle, Little Star';

onEachPhone('the lock screen’s controls are set up once, and are back after a video', async (phone) => {
  const { audio } = phone;
  const { owner, baby } = await newFamily();
  const video = await owner.api.post('/media/upload', formOf({ babyId: baby.id, purpose: 'album', file: SHORT_VIDEO }));
  await signIn(phone, owner);
  await open(phone, 'Listen');
  await tap(phone, `Play ${TWINKLE}`);
  await until(phone, () => audio.lockScreen === TWINKLE);
  await tap(phone, 'Next track');
  await until(phone, () => audio.lockScreen !== TWINKLE);
  assert.deepEqual([audio.buttonHandlers, audio.player.playing, audio.mixes], [1, true, false]);

  await open(phone, 'MediaViewer', { mediaKey: video.key });
  await until(phone, () => !audio.player.playing);
  await tap(phone, 'Back');
  await until(phone, () => audio.mixes);
  await tap(phone, 'Play');
  await until(phone, () => audio.player.playing && !audio.mixes);

  await tap(phone, '15 min');
  await tap(phone, 'Close player');
  await hear(phone, 'Sleep timer turned off');
  assert.equal(audio.lockScreen, null);
});
