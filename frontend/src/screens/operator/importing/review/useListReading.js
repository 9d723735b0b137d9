import { useRef, useState } from 'react';
import { useServices } from '../../../../context/ServicesContext';

/**
 * Holds the list as last read. `reread` reads it again with a `mapping`, a `dateOrder` or an
 * `answer`. The server remembers an answer, so that is sent only once.
 */
export default function useListReading({ title, content, list: firstReading }) {
  const { imports } = useServices();
  const [{ list, settings }, setReading] = useState({ list: firstReading, settings: {} });
  // Each reading waits for the settings of the one before, so that quick answers all count.
  const latestSettings = useRef(Promise.resolve({}));

  function reread({ answer, ...changes }) {
    const before = latestSettings.current;
    const reading = before.then(async (earlier) => {
      const next = { ...earlier, ...changes };
      setReading({ list: await imports.read({ content, ...next, answer }), settings: next });
      return next;
    });
    latestSettings.current = reading.catch(() => before);
    return reading;
  }

  return { title, list, reread, dateOrder: settings.dateOrder };
}
