import { Text } from 'react-native';
import { scaledText } from '../lib/device/platform';
import { usePalette } from '../lib/hooks/usePalette';
import { TEXT_STYLES } from '../lib/theme';

const QUIET_VARIANTS = ['caption', 'label'];

/** All of the app's text. `tone` names a palette colour; `sizeLimit` caps large-text scaling. */
export default function AppText({ variant = 'body', tone, sizeLimit, style, ...props }) {
  const color = usePalette()[tone ?? (QUIET_VARIANTS.includes(variant) ? 'secondary' : 'text')];
  const { maxFontSizeMultiplier, ...size } = scaledText(TEXT_STYLES[variant].fontSize, sizeLimit);
  return (
    <Text
      maxFontSizeMultiplier={maxFontSizeMultiplier}
      style={[TEXT_STYLES[variant], { ...size, color, flexShrink: 1, minWidth: 0 }, style]}
      {...props}
    />
  );
}
