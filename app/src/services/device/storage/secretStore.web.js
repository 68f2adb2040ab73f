// A browser has no keychain. The page's security policy keeps other scripts away from this storage.
export const readSecret = async (name) => localStorage.getItem(name);
export const writeSecret = async (name, value) => localStorage.setItem(name, value);
export const removeSecret = async (name) => localStorage.removeItem(name);

/** `listener` runs when another tab changes the secret, or clears the storage. */
export const onSecretChanged = (name, listener) =>
  window.addEventListener('storage', ({ key }) => (key ?? name) === name && listener());
