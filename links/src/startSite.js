import '@fontsource/dm-mono/500.css';
import '@fontsource/dm-sans/700.css';
import '@fontsource/inter/400.css';
import '@fontsource/inter/600.css';
import './site.css';
import { openLink } from './stream/openLink';
import { fetchWords } from './words/fetchWords';

/**
 * Starts the site on the Firebase `functions` that an entry hands in. This part is small and runs
 * first, so that on a slow network the view and its language arrive while React is still loading.
 */
export async function startSite({ functions, tiles }) {
  const link = openLink(functions, window.location.hash);
  window.addEventListener('hashchange', () => window.location.reload());

  const stopWaiting = link.subscribe(({ view }) => {
    if (!view) return;
    stopWaiting();
    // The page asks for its words too, and deals with a failure.
    fetchWords(view.lang).catch(() => {});
  });

  const { showSite } = await import('./showSite');
  showSite({ link, tiles });
}
