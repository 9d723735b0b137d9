import { observable } from '@kerbtime/frontend/src/utils/observable';
import { followView } from './followView';

/** Whatever a chat app leaves stuck to the end of a link, such as a full stop, is ignored. */
const LINK_FRAGMENT = /^#\/(guest|agency)\/(\w+)(?:\/(\d{4}-\d\d-\d\d))?/;

const VIEW_FUNCTIONS = { guest: 'guestView', agency: 'agencyView' };

const NO_VIEW = { view: null, heardAt: 0, skewMs: 0 };

/**
 * Follows the link in a URL's fragment. Gives its `kind`, and through `get` and `subscribe`
 * its latest `view` and its `connection`: 'connecting', 'live', 'lost' or 'invalid'.
 * `showDay` turns an agency's view to a day, or with null to today.
 */
export function openLink(functions, hash) {
  const [, kind, token, notBefore] = hash.match(LINK_FRAGMENT) ?? [];
  const { get, set, subscribe } = observable({
    ...NO_VIEW,
    connection: kind ? 'connecting' : 'invalid',
  });

  const listener = {
    chunk({ now, changes }) {
      const view = { ...get().view, ...changes };
      set({ view, connection: 'live', heardAt: now, skewMs: now - Date.now() });
    },
    connection: (connection) =>
      set({ ...(connection === 'invalid' ? NO_VIEW : get()), connection }),
  };

  let stop;
  function follow(input) {
    stop?.();
    stop = followView(functions, VIEW_FUNCTIONS[kind], input, listener);
  }
  if (kind) follow({ token, notBefore });

  return { kind, get, subscribe, showDay: (date) => follow({ token, date }) };
}
