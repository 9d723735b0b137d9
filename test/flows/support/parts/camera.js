import { useEffect, useImperativeHandle } from 'react';

/**
 * Makes a camera whose `access` is 'unasked', 'granted' or 'denied', and becomes the user's
 * `answer` when they are asked. `photos` holds the files that are on the phone.
 */
export function fakeCamera({ access = 'unasked', answer = 'granted' } = {}) {
  const photos = new Set();

  async function capture() {
    const uri = `file:///cache/Camera/${photos.size}.jpg`;
    photos.add(uri);
    return { uri, width: 3000, height: 4000 };
  }

  function Viewfinder({ ref, onReady }) {
    useImperativeHandle(ref, () => ({ capture }));
    useEffect(() => onReady(), [onReady]);
    return null;
  }

  return {
    photos,
    Viewfinder,
    isDenied: async () => access === 'denied',
    async requestAccess() {
      if (access === 'unasked') access = answer;
      return access === 'granted';
    },
    discardPhoto: (uri) => photos.delete(uri),
  };
}
