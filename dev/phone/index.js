import App from '@kerbtime/frontend/App';
import { mapboxTiles } from '@kerbtime/frontend/src/components/map/tiles';
import { phoneParts } from '@kerbtime/frontend/src/device';
import { createServices } from '@kerbtime/frontend/src/services';
import { registerRootComponent } from 'expo';
import Constants from 'expo-constants';
import { getReactNativePersistence } from 'firebase/auth';
import { emulatedFirebase } from '../client/emulatedFirebase';
import { simulatedDrive } from '../drive';
import { PORTS } from '../emulators';

// This entry runs the app in Expo Go, against the local stack on the computer that serves it.

const [host] = Constants.expoConfig.hostUri.split(':');
const drive = process.env.EXPO_PUBLIC_SIMULATED_DRIVE === '1' ? simulatedDrive(phoneParts) : {};

const services = createServices({
  firebase: emulatedFirebase({ host, persistence: getReactNativePersistence(phoneParts.storage) }),
  parts: { ...phoneParts, ...drive, textReader: null },
  settings: {
    tiles: mapboxTiles(process.env.EXPO_PUBLIC_MAPBOX_TOKEN),
    linksUrl: `http://${host}:${PORTS.links}`,
  },
});

registerRootComponent(() => <App services={services} />);
