// Every colour, size and typeface of the app. LOOK.md says where each is used.

export const PALETTES = {
  day: {
    name: 'day',
    page: '#F3F3F6',
    card: '#FFFFFF',
    hairline: '#E2E6EF',
    outline: '#8A92A6',
    ink: '#171C30',
    quiet: '#555E74',
    accent: '#213EA7',
    action: '#213EA7',
    live: '#2F58EE',
    route: '#2F58EE',
    onAction: '#FFFFFF',
    scrim: 'rgba(14, 17, 22, 0.55)',
    tones: {
      neutral: { ink: '#555E74', wash: '#E9EBF1', solid: '#555E74' },
      info: { ink: '#213EA7', wash: '#EAEEFF', solid: '#213EA7' },
      good: { ink: '#176040', wash: '#E7F4EA', solid: '#176040' },
      warn: { ink: '#725000', wash: '#FDF3E0', solid: '#8A5A00' },
      bad: { ink: '#A22532', wash: '#FBE9EB', solid: '#A22532' },
    },
  },
  night: {
    name: 'night',
    page: '#0E1116',
    card: '#161B22',
    hairline: '#2A313C',
    outline: '#6B7585',
    ink: '#F2F4F8',
    quiet: '#A9B1BD',
    accent: '#9DB1FA',
    action: '#3452C7',
    live: '#2F58EE',
    route: '#6D8AF3',
    onAction: '#FFFFFF',
    scrim: 'rgba(0, 0, 0, 0.7)',
    tones: {
      neutral: { ink: '#B9C0CB', wash: '#252C37', solid: '#555E74' },
      info: { ink: '#AFC0FC', wash: '#1B2547', solid: '#3452C7' },
      good: { ink: '#7FD8A6', wash: '#12301F', solid: '#1C7A50' },
      warn: { ink: '#F0C66B', wash: '#372A0C', solid: '#8A5A00' },
      bad: { ink: '#FF9CA6', wash: '#3D161B', solid: '#B92D3C' },
    },
  },
};

/** These tell vehicles apart on one map, by day and night. White text is readable on each. */
export const VEHICLE_COLOURS = [
  '#2F58EE',
  '#C2410C',
  '#0F766E',
  '#A21CAF',
  '#4D7C0F',
  '#BE123C',
  '#0369A1',
  '#7C3AED',
];

export const SPACE = { xs: 4, s: 8, m: 12, l: 16, xl: 24, xxl: 32 };

export const CORNER = { s: 8, m: 12, card: 16, l: 20, sheet: 26, round: 999 };

export const TAP_SIZE = { least: 44, parked: 48, field: 54, driving: 56 };

export const LIFTED = { boxShadow: '0 4px 14px rgba(14, 17, 22, 0.18)' };

export const PRESSED = { opacity: 0.65 };

export const TYPEFACES = {
  heading: { fontFamily: 'DMSans_700Bold' },
  regular: { fontFamily: 'Inter_400Regular' },
  strong: { fontFamily: 'Inter_600SemiBold' },
  mono: { fontFamily: 'DMMono_500Medium' },
};

/** For text in a header or the driver's sheet, which must leave room for what lies beneath it. */
export const TIGHT_TEXT = { maxFontSizeMultiplier: 1.2 };

export const TEXT_KINDS = {
  hero: { face: 'heading', fontSize: 34, lineHeight: 40 },
  headline: { face: 'heading', fontSize: 26, lineHeight: 32 },
  title: { face: 'heading', fontSize: 21, lineHeight: 27 },
  subtitle: { face: 'heading', fontSize: 17, lineHeight: 23 },
  body: { face: 'regular', fontSize: 15, lineHeight: 21 },
  strong: { face: 'strong', fontSize: 15, lineHeight: 21 },
  detail: { face: 'regular', fontSize: 13, lineHeight: 18 },
  detailStrong: { face: 'strong', fontSize: 13, lineHeight: 18 },
  overline: {
    face: 'strong',
    fontSize: 12,
    lineHeight: 16,
    letterSpacing: 0.6,
    textTransform: 'uppercase',
  },
  fine: { face: 'strong', fontSize: 11, lineHeight: 15 },
  figureHero: { face: 'mono', fontSize: 40, lineHeight: 48 },
  figureLarge: { face: 'mono', fontSize: 22, lineHeight: 28 },
  figure: { face: 'mono', fontSize: 16, lineHeight: 22 },
  figureSmall: { face: 'mono', fontSize: 13, lineHeight: 18 },
};
