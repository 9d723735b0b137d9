import { isDeepStrictEqual } from 'node:util';
import { VIEW_PULSE_MS, VIEW_STREAM_MS } from '@kerbtime/domain/guests';
import { refusal } from '@kerbtime/domain/shared';
import { watchView } from './watchView.js';

/**
 * Sends `{ now, changes }` with the fields of a view that differ from those sent before. A pulse
 * has no changes: it tells the page that the connection stands.
 */
function changeSender(response) {
  let sent = null;
  // A write fails only when the page has gone, which ends the stream anyway.
  const send = (changes) => response.sendChunk({ now: Date.now(), changes }).catch(() => {});
  return {
    show(view) {
      const isNew = ([field, value]) => !isDeepStrictEqual(value, sent?.[field]);
      const changes = Object.entries(view).filter(isNew);
      sent = view;
      if (changes.length > 0) send(Object.fromEntries(changes));
    },
    pulse: () => sent && send({}),
    hasSent: () => sent !== null,
  };
}

/** Answers with the view that `build` makes (see watchView): once, or as a stream of changes. */
export async function serveView(build, { request, response }) {
  if (response.signal.aborted) return null;

  const sender = changeSender(response);
  let watch, pulses, ending;
  try {
    return await new Promise((resolve, reject) => {
      const onView = request.acceptsStreaming ? sender.show : resolve;
      const end = () => (sender.hasSent() ? resolve(null) : reject(refusal('common.unreachable')));
      watch = watchView(build, { onView, onError: reject });

      // Time alone changes a view too: an ETA ages, and a link expires.
      pulses = setInterval(() => {
        watch.refresh();
        sender.pulse();
      }, VIEW_PULSE_MS);
      ending = setTimeout(end, VIEW_STREAM_MS);
      response.signal.addEventListener('abort', end);
      watch.refresh();
    });
  } finally {
    clearInterval(pulses);
    clearTimeout(ending);
    watch.stop();
  }
}
