import { AHEAD_ABOVE, AREA_IDS, AREAS, ON_TRACK_FROM } from '#core/assessments/scoring.js';

export const AREA_ICONS = {
  language: { icon: 'record-voice-over', tone: 'blue' },
  cognitive: { icon: 'extension', tone: 'violet' },
  fine: { icon: 'back-hand', tone: 'pink' },
  gross: { icon: 'directions-run', tone: 'green' },
  social: { icon: 'emoji-emotions', tone: 'amber' },
};

export const AREA_OPTIONS = AREA_IDS.map((area) => ({ value: area, label: AREAS[area], icon: AREA_ICONS[area].icon }));

export const BAND_ICONS = {
  practise: { icon: 'spa', tone: 'amber' },
  onTrack: { icon: 'check', tone: 'blue' },
  ahead: { icon: 'star', tone: 'green' },
};

export const BAND_RANGES = [
  { band: 'practise', from: 0, to: ON_TRACK_FROM, words: `under ${ON_TRACK_FROM}` },
  { band: 'onTrack', from: ON_TRACK_FROM, to: AHEAD_ABOVE, words: `${ON_TRACK_FROM} to ${AHEAD_ABOVE}` },
  { band: 'ahead', from: AHEAD_ABOVE, to: 100, words: `over ${AHEAD_ABOVE}` },
];

export const NEXT_STEP_HEADINGS = {
  careToday: { title: 'Get care today', icon: 'local-hospital', tone: 'coral' },
  doctor: { title: 'Talk to your doctor', icon: 'medical-services', tone: 'pink' },
  ownStage: { title: 'Take the assessment for their age', icon: 'event', tone: 'violet' },
  practise: { title: 'Practise, and check again in a month', icon: 'spa', tone: 'amber' },
  keepPlaying: { title: 'Keep playing', icon: 'toys', tone: 'green' },
};
