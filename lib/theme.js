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

export const PALETTES = {
  light: {
    scheme: 'light',
    page: '#F9FAFB',
    card: '#FFFFFF',
    recess: '#F3F4F6',
    pressed: '#F3F4F6',
    border: '#E5E7EB',
    outline: '#858D9A',
    text: '#111827',
    secondary: '#4B5563',
    accent: '#0F6674',
    onAccent: '#FFFFFF',
    tint: '#E3F3F5',
    negative: '#B91C1C',
    warning: '#92400E',
    warningFill: '#FEF3C7',
    scrim: 'rgba(0, 0, 0, 0.45)',
    individual: '#0F6674',
    pac: '#B7791F',
    corporate: '#7E57B5',
    other: '#6B7280',
  },
  dark: {
    scheme: 'dark',
    page: '#0B0F19',
    card: '#111827',
    recess: '#0F1420',
    pressed: '#1F2937',
    border: '#272E3C',
    outline: '#6B7280',
    text: '#E5E7EB',
    secondary: '#9CA3AF',
    accent: '#5CC8D4',
    onAccent: '#111827',
    tint: '#10313A',
    negative: '#F87171',
    warning: '#FCD34D',
    warningFill: '#3A2A05',
    scrim: 'rgba(0, 0, 0, 0.65)',
    individual: '#5CC8D4',
    pac: '#E8B84F',
    corporate: '#B79AEA',
    other: '#9CA3AF',
  },
};
