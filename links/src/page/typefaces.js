// These are the app's typefaces as web fonts. Text shows at once in the system's, which also covers
// the scripts that these lack.

const SANS = 'system-ui, sans-serif';

export const WEB_TYPEFACES = {
  heading: { fontFamily: `"DM Sans", ${SANS}`, fontWeight: '700' },
  regular: { fontFamily: `Inter, ${SANS}`, fontWeight: '400' },
  strong: { fontFamily: `Inter, ${SANS}`, fontWeight: '600' },
  mono: { fontFamily: `"DM Mono", ${SANS}`, fontWeight: '500' },
};
