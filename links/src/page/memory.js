// A browser that blocks storage throws on any use of it. The pages then simply remember nothing.

const PREFIX = 'kerbtime/links/';

export function recall(key) {
  try {
    return JSON.parse(localStorage.getItem(PREFIX + key));
  } catch {
    return null;
  }
}

export function remember(key, value) {
  try {
    localStorage.setItem(PREFIX + key, JSON.stringify(value));
  } catch {
    // The browser blocks storage, so nothing is remembered.
  }
}
