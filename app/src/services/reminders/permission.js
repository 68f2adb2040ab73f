import { create } from 'zustand';
import { notifications } from '../device/reminders/notifications';

const usePermission = create(() => ({ state: null }));

/** `granted`, `denied` or `undetermined`, once the system has said which. */
export const useNotifyPermission = () => usePermission(({ state }) => state);

async function learnFrom(read) {
  const state = await read().catch(() => usePermission.getState().state);
  usePermission.setState({ state });
  return state;
}

/** It can be changed in the system's settings at any time. */
export const refreshPermission = () => learnFrom(notifications.permissionState);

/** Call only from a tap that asks for a reminder. The system prompts only while it still may. Resolves to the state. */
export const askToNotify = () => learnFrom(notifications.requestPermission);
