import AsyncStorage from '@react-native-async-storage/async-storage';
import { getLocales } from 'expo-localization';
import { create } from 'zustand';
import { showQuantity, unitsOfRegion } from '#core/units.js';

const CHOSEN_UNITS = 'parenting.units';

function stateOf(chosen) {
  const units = { ...unitsOfRegion(getLocales()[0].regionCode), ...chosen };
  return { chosen, units: { ...units, show: (kind, metric) => showQuantity(kind, metric, units[kind]) } };
}

const useStore = create(() => stateOf(null));
AsyncStorage.getItem(CHOSEN_UNITS).then((json) => json && useStore.setState(stateOf(JSON.parse(json))));

/** This device's `{ volume, weight, length, temperature }`, such as "oz" or "°C", and `show(kind, metric)`. */
export const useUnits = () => useStore(({ units }) => units);

export async function chooseUnit(kind, unit) {
  const chosen = { ...useStore.getState().chosen, [kind]: unit };
  useStore.setState(stateOf(chosen));
  await AsyncStorage.setItem(CHOSEN_UNITS, JSON.stringify(chosen));
}
