import { NOTE_KINDS } from '#core/notes/kinds.js';
import { noteTitle } from '#core/notes/vocabulary.js';
import { CATEGORY_LOOKS } from './categories';

const OWN_LOOKS = {
  breast: { icon: 'child-care' },
  bottle: { icon: 'local-drink' },
  pump: { icon: 'opacity' },
  wet: { icon: 'water-drop' },
  both: { icon: 'done-all', title: 'Wet and dirty' },
  dry: { icon: 'format-color-reset' },
  medicine: { icon: 'medication', title: 'Medicine' },
  temperature: { icon: 'thermostat', title: 'Temperature' },
};

/** `{ title, icon, tone }` for one of NOTE_KINDS. */
export const lookOf = (kind) => ({
  title: noteTitle(NOTE_KINDS[kind]),
  ...CATEGORY_LOOKS[NOTE_KINDS[kind].category],
  ...OWN_LOOKS[kind],
});

/** `{ icon, tone }` for a note: those of the tile that logs it. */
export function lookOfNote({ category, details }) {
  const { method, kind, medicine, temperatureC } = details ?? {};
  const own = OWN_LOOKS[method ?? kind ?? (medicine ? 'medicine' : temperatureC && 'temperature')];
  return { ...CATEGORY_LOOKS[category], ...(own && { icon: own.icon }) };
}
