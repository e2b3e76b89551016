import { mapValues, memoize } from 'es-toolkit';
import { StyleSheet, Text } from 'react-native';
import { scaledText } from '../lib/device/platform';
import { paletteStyles } from '../lib/hooks/usePalette';
import { TEXT_STYLES } from '../lib/theme';

const QUIET_VARIANTS = ['caption', 'label'];

/** All of the app's text. `tone` names a palette colour; `sizeLimit` caps large-text scaling. */
export default function AppText({
  variant = 'body',
  tone = QUIET_VARIANTS.includes(variant) ? 'secondary' : 'text',
  sizeLimit,
  style,
  ...props
}) {
  const { typeStyle, maxFontSizeMultiplier } = typeUpTo[variant](sizeLimit);
  return (
    <Text
      maxFontSizeMultiplier={maxFontSizeMultiplier}
      style={[typeStyle, useTones()[tone], style]}
      {...props}
    />
  );
}

// Text is most of every list, so its styles are built once rather than at each render.
const typeUpTo = mapValues(TEXT_STYLES, (variant) =>
  memoize((sizeLimit) => {
    const { maxFontSizeMultiplier, ...size } = scaledText(variant.fontSize, sizeLimit);
    const typeStyle = { ...variant, ...size, flexShrink: 1, minWidth: 0 };
    return { ...StyleSheet.create({ typeStyle }), maxFontSizeMultiplier };
  }),
);

const useTones = paletteStyles(({ scheme, ...colors }) =>
  mapValues(colors, (color) => ({ color })),
);
