// Browsers have no keychain. The server's content security policy keeps foreign scripts away from this storage.
export const readSecret = async key => localStorage.getItem(key);

export const writeSecret = async (key, text) => localStorage.setItem(key, text);

export const removeSecret = async key => localStorage.removeItem(key);

export const watchSecret = (key, onChange) => {
  // Clearing the site's data names no key.
  const hear = event => (event.key ?? key) === key && onChange();
  window.addEventListener("storage", hear);
  return () => window.removeEventListener("storage", hear);
};
