import { useNavigation } from '@react-navigation/native';
import { useRef } from 'react';
import { isRunning, noteTitle } from '#core/notes/vocabulary.js';
import { mayChange } from '#core/permissions.js';
import { useFamily } from '../../context/FamilyContext';
import { showingErrors, toast } from '../../services/messages';
import { useNoteWrites } from '../../services/notes';
import { useNoteTaps } from '../../services/noteTaps';

const DOUBLE_TAP_MS = 800;

/** Home's writes, each followed by Undo and "Add details". */
export function useQuickLog(baby) {
  const navigation = useNavigation();
  const { family, viewer } = useFamily();
  const [writes, taps] = [useNoteWrites(), useNoteTaps()];
  const lastTap = useRef(null);

  /** Does a tap's work, unless it is the second half of a double tap on the control that `name` stands for. */
  const once = (name, work) => () => {
    const [key, at] = [`${baby.id} ${name}`, performance.now()];
    if (lastTap.current?.key === key && at - lastTap.current.at < DOUBLE_TAP_MS) return;
    lastTap.current = { key, at };
    showingErrors(work)();
  };

  function announce(text, undo, note) {
    const canAddDetails = note && mayChange(viewer, note.authorId);
    toast(family.babies.length > 1 ? `${baby.name}: ${text}` : text, [
      { label: 'Undo', onPress: once(text, undo) },
      ...(canAddDetails
        ? [{ label: 'Add details', onPress: () => navigation.navigate('NoteEditor', { noteId: note.id }) }]
        : []),
    ]);
  }

  async function log(fields) {
    const note = { id: await writes.log(baby, fields), authorId: viewer.userId };
    const name = fields.details.medicine ?? noteTitle(fields);
    announce(`${name} ${isRunning(fields) ? 'started' : 'saved'}`, () => writes.remove({ id: note.id }), note);
  }

  /** Timers of one kind that run together end together. */
  async function end(timers, at = Date.now()) {
    const onEach = (write) => Promise.all(timers.map(write));
    await onEach((timer) => taps.end(timer, at));
    announce(`${noteTitle(timers[0])} ended`, () => onEach(taps.reopen), timers.at(-1));
  }

  async function topUp(feed, { amountMl, milk }) {
    await taps.topUp(feed, amountMl, milk);
    announce('Top-up added', () => taps.undoTopUp(feed, amountMl), feed);
  }

  return { once, log, end, topUp, turn: taps.turn };
}
