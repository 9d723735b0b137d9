import { requireSettings } from '@kerbtime/domain/shared';
import { mapboxTiles } from '../components/map/tiles';

/** The deployment's settings. Expo writes each into the bundle where its name is spelled out. */
export function readSettings() {
  const required = {
    EXPO_PUBLIC_FIREBASE_PROJECT_ID: process.env.EXPO_PUBLIC_FIREBASE_PROJECT_ID,
    EXPO_PUBLIC_FIREBASE_API_KEY: process.env.EXPO_PUBLIC_FIREBASE_API_KEY,
    EXPO_PUBLIC_FUNCTIONS_REGION: process.env.EXPO_PUBLIC_FUNCTIONS_REGION,
    EXPO_PUBLIC_LINKS_URL: process.env.EXPO_PUBLIC_LINKS_URL,
    EXPO_PUBLIC_PRIVACY_URL: process.env.EXPO_PUBLIC_PRIVACY_URL,
  };
  requireSettings(required);
  return {
    config: {
      projectId: required.EXPO_PUBLIC_FIREBASE_PROJECT_ID,
      apiKey: required.EXPO_PUBLIC_FIREBASE_API_KEY,
    },
    region: required.EXPO_PUBLIC_FUNCTIONS_REGION,
    linksUrl: new URL(required.EXPO_PUBLIC_LINKS_URL).origin,
    privacyUrl: required.EXPO_PUBLIC_PRIVACY_URL,
    tiles: mapboxTiles(process.env.EXPO_PUBLIC_MAPBOX_TOKEN),
  };
}
