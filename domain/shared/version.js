/** The release. The app shows it to the stores, and sends it with every call. */
export const APP_VERSION = '2.0.0';
