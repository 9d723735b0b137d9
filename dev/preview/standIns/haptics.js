/** A computer cannot vibrate, so this stand-in does nothing. */
export const haptics = { confirm() {}, warn() {} };
