export const keyValueStore = {
  /** A browser that blocks sites' data throws, and the page that says so still has to be drawn. */
  getItem(key) {
    try {
      return localStorage.getItem(key);
    } catch {
      return null;
    }
  },
  setItem: (key, text) => localStorage.setItem(key, text),
};
