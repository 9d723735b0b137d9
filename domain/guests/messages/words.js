import ar from './words/ar.js';
import ca from './words/ca.js';
import de from './words/de.js';
import en from './words/en.js';
import es from './words/es.js';
import fr from './words/fr.js';
import it from './words/it.js';
import ja from './words/ja.js';
import nl from './words/nl.js';
import pl from './words/pl.js';
import pt from './words/pt.js';
import zh from './words/zh.js';

/**
 * The messages' phrases in each language of the guests' pages, whichever the app itself speaks. They
 * say "ride", as the same ones tell of pickups and dropoffs.
 */
export const MESSAGE_WORDS = { en, de, fr, es, it, pt, nl, pl, ca, ja, zh, ar };
