import { MINUTE_MS } from './localTime.js';

export const TRACK_CATEGORIES = { rhymes: 'Rhymes', stories: 'Stories', classics: 'Classics', sleep: 'Sleep' };
export const SLEEP_TIMER_MINUTES = [15, 30, 60];

export const loops = (track) => track.category === 'sleep';

/** The other tracks of its category, from the one after it round to the one before. */
function othersInTurn(tracks, track) {
  const place = tracks.findIndex(({ id }) => id === track.id);
  const rotated = [...tracks.slice(place + 1), ...tracks.slice(0, Math.max(place, 0))];
  return rotated.filter(({ category }) => category === track.category);
}

/** What Next plays. With no other track to play, the same one starts again. */
export const nextTrack = (tracks, track, canPlay = () => true) => othersInTurn(tracks, track).find(canPlay) ?? track;

/** What follows a track that has ended: the rest of its category, and round again only while a timer will end it. */
export function trackAfterEnd(tracks, track, timer, canPlay) {
  const next = nextTrack(tracks, track, canPlay);
  const placeOf = ({ id }) => tracks.findIndex((each) => each.id === id);
  return timer || placeOf(next) > placeOf(track) ? next : null;
}

export const startSleepTimer = (minutes, now) => ({ minutes, endsAt: now + minutes * MINUTE_MS });
export const isTimeUp = (timer, now) => Boolean(timer) && now >= timer.endsAt;
export const minutesLeft = ({ minutes, endsAt }, now) =>
  Math.min(minutes, Math.max(0, Math.ceil((endsAt - now) / MINUTE_MS)));

/** 65 as "1:05". */
export const showSeconds = (seconds) =>
  `${Math.floor(seconds / 60)}:${String(Math.floor(seconds % 60)).padStart(2, '0')}`;
