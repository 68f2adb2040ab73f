import { searchForm } from '../text.js';
import { CATEGORIES, MILKS, noteTitle } from './vocabulary.js';

// Unicode does not take these apart. An iPhone's keyboard curls an apostrophe.
const PLAIN_LETTERS = { ß: 'ss', æ: 'ae', œ: 'oe', ø: 'o', ł: 'l', đ: 'd', ı: 'i', '’': "'" };

// Only the accents of Latin, Greek and Cyrillic go: in other scripts a mark makes another letter.
const unaccented = (text) =>
  searchForm(text)
    .normalize('NFD')
    .replace(/[\u0300-\u036f]/g, '')
    .normalize('NFC')
    .replace(/[^ -~]/g, (letter) => PLAIN_LETTERS[letter] ?? letter);

/** What a note is found by. The server stores it, so a change here needs a migration like 015. */
export function searchTextOf(note) {
  const { medicine, dose, milk } = note.details ?? {};
  const category = note.category !== 'other' && CATEGORIES[note.category];
  const parts = new Set([noteTitle(note), category, MILKS[milk], medicine, dose, note.text]);
  return unaccented([...parts].filter(Boolean).join(' '));
}

/** A note must hold every one of these, in any order. */
export const searchWords = (query) => [...new Set(unaccented(query).split(' '))];

/** A test of whether a note matches. */
export function noteSearch(query) {
  const words = searchWords(query);
  return (note) => {
    const text = searchTextOf(note);
    return words.every((word) => text.includes(word));
  };
}
