/** The release. The app shows it to the stores, and sends it with every call. */
export const APP_VERSION = '2.0.0';

const VERSION = /^\d{1,4}\.\d{1,4}\.\d{1,4}$/;

/** The version named in a call's data, or in a driver's record. Release 1.0.0 named none. */
export const appVersionIn = (data) =>
  typeof data?.appVersion === 'string' && VERSION.test(data.appVersion) ? data.appVersion : '1.0.0';

export const isOlderApp = (version, other) =>
  version.localeCompare(other, 'en', { numeric: true }) < 0;
