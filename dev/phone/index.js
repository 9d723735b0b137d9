import App from '@kerbtime/frontend/App';
import { mapboxTiles } from '@kerbtime/frontend/src/components/map/tiles';
import { phoneParts } from '@kerbtime/frontend/src/device';
import { createServices } from '@kerbtime/frontend/src/services';
import { isRunningInExpoGo, registerRootComponent } from 'expo';
import { getReactNativePersistence } from 'firebase/auth';
import { emulatedFirebase } from '../client/emulatedFirebase';
import { simulatedDrive } from '../drive';
import { PORTS } from '../emulators';

// This entry runs the app in Expo Go or in a development build, against the local stack on the
// computer that serves it.

const host = process.env.EXPO_PUBLIC_DEV_HOST;
const linksUrl = `http://${host}:${PORTS.links}`;
const drive = process.env.EXPO_PUBLIC_SIMULATED_DRIVE === '1' ? simulatedDrive(phoneParts) : {};

// Expo Go lacks the text reader's native module, and would crash on loading it.
const textReader = isRunningInExpoGo()
  ? null
  : require('@kerbtime/frontend/src/device/textReader').textReader;

const services = createServices({
  firebase: emulatedFirebase({ host, persistence: getReactNativePersistence(phoneParts.storage) }),
  parts: { ...phoneParts, ...drive, textReader },
  settings: {
    tiles: mapboxTiles(process.env.EXPO_PUBLIC_MAPBOX_TOKEN),
    linksUrl,
    privacyUrl: `${linksUrl}/privacy`,
  },
});

registerRootComponent(() => <App services={services} />);
