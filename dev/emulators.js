// These are the local stack's settings.
// A project id that starts with "demo-" never reaches Google.

export const PROJECT_ID = 'demo-kerbtime';
export const REGION = 'europe-west1';
export const FIREBASE_CONFIG = { projectId: PROJECT_ID, apiKey: 'emulator' };
export const EMULATOR_OPTIONS = ['--only=auth,firestore', `--project=${PROJECT_ID}`];
export const PORTS = {
  auth: 9099,
  firestore: 8080,
  functions: 5001,
  links: 5002,
  phone: 8081,
  preview: 8082,
};
