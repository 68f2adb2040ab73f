// The app's one audio player. It lives outside any screen, so playing goes on across them.
import { createAudioPlayer, setAudioModeAsync } from 'expo-audio';
import { isTimeUp, loops, nextTrack, startSleepTimer, TRACK_CATEGORIES, trackAfterEnd } from '#core/listening.js';
import { toast } from '../messages';
import { useSession } from '../session';
import { isSaved, keepOnly, localCopy } from './downloads';
import { SILENCE, useNowPlaying } from './nowPlaying';

const AUDIO_MODE = { playsInSilentMode: true, shouldPlayInBackground: true, interruptionMode: 'doNotMix' };

const { getState, setState } = useNowPlaying;
let player = null;
let library = [];
let hasEnded = false;
let timerAlarm;

const account = () => useSession.getState().account;
const canPlay = (track) => isSaved(track) || !account().connection.getState().offline;

function explain({ status }) {
  if (status === 0) return 'Offline. This track isn’t on your phone yet.';
  return status ? 'Couldn’t load this track. Please try again.' : 'Couldn’t play this track. Your phone may be full.';
}

function pause() {
  player?.pause();
  setState({ isPlaying: false, loadingId: null });
}

function endTimer() {
  setSleepTimer(null);
  pause();
}

function onStatus({ currentTime, didJustFinish, error }) {
  const { track, timer, loadingId } = getState();
  if (!track) return;
  // Android pauses JavaScript's timers in the background, but the player keeps reporting.
  if (isTimeUp(timer, Date.now())) return endTimer();
  if (error) {
    stop();
    return toast('Couldn’t play this track.');
  }
  setState({ isPlaying: player.playing, seconds: currentTime });
  if (!didJustFinish || loops(track) || hasEnded) return;
  hasEnded = true;
  const following = !loadingId && trackAfterEnd(library, track, timer, canPlay);
  if (following) play(following);
}

function start(track, uri) {
  const metadata = { title: track.title, artist: TRACK_CATEGORIES[track.category] };
  if (player) {
    player.replace({ uri });
    // Activating again would give iOS a second handler for each button, and two toggles cancel out.
    player.updateLockScreenMetadata(metadata);
  } else {
    // Without the session, iOS suspends an app in the background between two tracks.
    player = createAudioPlayer({ uri }, { keepAudioSessionActive: true });
    player.addListener('playbackStatusUpdate', onStatus);
    // Without lock-screen controls, Android ends background play after about three minutes.
    player.setActiveForLockScreen(true, metadata);
  }
  hasEnded = false;
  player.loop = loops(track);
  player.play();
  setState({ track, loadingId: null, isPlaying: true, seconds: 0 });
}

/** A timer that ran out unnoticed must not stop what is started afterwards. */
function dropSpentTimer() {
  if (isTimeUp(getState().timer, Date.now())) setSleepTimer(null);
}

export async function play(track) {
  const isStillWanted = () => getState().loadingId === track.id;
  dropSpentTimer();
  setState({ loadingId: track.id });
  try {
    const [uri] = await Promise.all([localCopy(account(), track), setAudioModeAsync(AUDIO_MODE)]);
    if (isStillWanted()) start(track, uri);
  } catch (error) {
    if (!isStillWanted()) return;
    setState({ loadingId: null });
    toast(explain(error));
  }
}

export function toggle() {
  const { track, isPlaying } = getState();
  if (isPlaying) return pause();
  if (hasEnded) return play(track);
  dropSpentTimer();
  player.play();
  setState({ isPlaying: true });
  // A video leaves iOS mixing with other apps, which takes the controls off the lock screen. It plays without them too.
  return setAudioModeAsync(AUDIO_MODE).catch(() => {});
}

export const next = () => play(nextTrack(library, getState().track, canPlay));

export function stop() {
  clearTimeout(timerAlarm);
  setState(SILENCE);
  player?.pause();
  player?.clearLockScreenControls();
  player?.remove();
  player?.release();
  player = null;
}

function close() {
  if (getState().timer) toast('Sleep timer turned off');
  stop();
}

/** `minutes` is null for no timer. */
export function setSleepTimer(minutes) {
  clearTimeout(timerAlarm);
  const timer = minutes && startSleepTimer(minutes, Date.now());
  if (timer) timerAlarm = setTimeout(endTimer, timer.endsAt - Date.now());
  setState({ timer });
}

/** Takes the published tracks, for Next, and drops the copies of withdrawn ones. */
export function setLibrary(tracks) {
  library = tracks;
  // A copy that cannot be dropped now is tried again next time.
  keepOnly([...tracks, getState().track].filter(Boolean)).catch(() => {});
}

setState({ controls: { toggle, pause, next, close } });
useSession.subscribe((session, before) => session.account !== before.account && stop());
