import App from '@kerbtime/frontend/App';
import { mapboxTiles } from '@kerbtime/frontend/src/components/map/tiles';
import { createServices } from '@kerbtime/frontend/src/services';
import { registerRootComponent } from 'expo';
import { browserSessionPersistence } from 'firebase/auth';
import { enableScreens } from 'react-native-screens';
import { emulatedFirebase } from '../client/emulatedFirebase';
import { simulatedDrive } from '../drive';
import { PORTS } from '../emulators';
import { roadTiles } from '../map/roadTiles';
import { browserParts } from './standIns';

// This entry runs the app in a browser. Each tab has its own session, so one can dispatch while
// another drives.

// A phone does this by default. Without it, a browser goes on drawing the tabs that are not shown.
enableScreens();

const host = window.location.hostname;
const linksUrl = `http://${host}:${PORTS.links}`;

const services = createServices({
  firebase: emulatedFirebase({ host, persistence: browserSessionPersistence }),
  parts: { ...browserParts, ...simulatedDrive(browserParts) },
  settings: {
    tiles: mapboxTiles(process.env.EXPO_PUBLIC_MAPBOX_TOKEN) ?? roadTiles(linksUrl),
    linksUrl,
    privacyUrl: `${linksUrl}/privacy`,
  },
});

registerRootComponent(() => <App services={services} />);
