export const space = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24, xxl: 32 };

export const corner = { segment: 6, control: 10, card: 14, chip: 28, pill: 999 };

/** The smallest side of anything that can be tapped. */
export const TARGET = 44;

/** Line height as a multiple of text size. */
export const LEADING = 1.33;

const FONTS = { regular: 'Inter_400Regular', medium: 'Inter_600SemiBold', bold: 'Inter_700Bold' };

export const TEXT_STYLES = {
  headline: { fontSize: 28, fontFamily: FONTS.bold },
  title: { fontSize: 22, fontFamily: FONTS.bold },
  heading: { fontSize: 16, fontFamily: FONTS.medium },
  field: { fontSize: 16, fontFamily: FONTS.regular },
  body: { fontSize: 15, fontFamily: FONTS.regular },
  strong: { fontSize: 15, fontFamily: FONTS.medium },
  caption: { fontSize: 13, fontFamily: FONTS.regular },
  control: { fontSize: 13, fontFamily: FONTS.medium },
  tab: { fontSize: 11, fontFamily: FONTS.medium },
  label: { fontSize: 11, fontFamily: FONTS.medium, textTransform: 'uppercase', letterSpacing: 0.5 },
};

// In JSON, so that the app config and the scripts read the same colours.
export { default as PALETTES } from './palettes.json';
