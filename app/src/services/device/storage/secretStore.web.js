// A browser has no keychain. The page's security policy keeps other scripts away from this storage.
export const readSecret = async (name) => localStorage.getItem(name);
export const writeSecret = async (name, value) => localStorage.setItem(name, value);
export const removeSecret = async (name) => localStorage.removeItem(name);
