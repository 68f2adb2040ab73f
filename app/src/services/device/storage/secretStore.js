export {
  deleteItemAsync as removeSecret,
  getItemAsync as readSecret,
  setItemAsync as writeSecret,
} from 'expo-secure-store';

/** A phone has no other tab that could change one. */
export const onSecretChanged = () => {};
