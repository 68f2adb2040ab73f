import { create } from 'zustand';
import { announce } from './device/display/announce';

export const useMessages = create(() => ({ toast: null, question: null }));

let toastCount = 0;
let toastTimer;

export function hideToast() {
  clearTimeout(toastTimer);
  useMessages.setState({ toast: null });
}

/** A passing message. `actions` are `{ label, onPress }`. */
export function toast(text, actions = []) {
  clearTimeout(toastTimer);
  toastTimer = setTimeout(hideToast, actions.length ? 8000 : 5000);
  useMessages.setState({ toast: { id: (toastCount += 1), text, actions } });
  announce(text);
}

/**
 * Asks in a dialog, and resolves to the answer. `action` labels the confirming button; `danger` makes it red.
 * `instead` is a Button's props, for something to do in its place.
 */
export const confirm = ({ title, message, action, danger = true, instead }) =>
  new Promise((resolve) => {
    function answer(agreed) {
      useMessages.setState({ question: null });
      resolve(agreed);
    }
    useMessages.setState({ question: { title, message, action, danger, instead, answer } });
  });

/** Wraps a tap's work so that a failure is shown. */
export const showingErrors =
  (work) =>
  async (...details) => {
    try {
      await work(...details);
    } catch (error) {
      toast(error.message);
    }
  };
