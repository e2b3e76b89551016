import { View } from 'react-native';
import { paletteStyles, usePalette } from '../lib/hooks/usePalette';
import { corner, space } from '../lib/theme';

/** The sum that fills a bar among these rows'. There is none when every bar would be the same. */
export function scaleOf(rows) {
  const largest = rows.reduce((most, { cents }) => Math.max(most, cents), 0);
  return rows.some(({ cents }) => cents !== largest) ? largest : 0;
}

/** A track filled by parts, each `{ tone, share }`. The words around it give the figures. */
export default function Bar({ parts }) {
  const palette = usePalette();
  return (
    <View aria-hidden style={useStyles().track}>
      {parts.map(({ tone, share }) => (
        <View
          key={tone}
          style={{
            flexShrink: 1,
            width: `${Math.max(0, share) * 100}%`,
            backgroundColor: palette[tone],
          }}
        />
      ))}
    </View>
  );
}

const useStyles = paletteStyles((palette) => ({
  track: {
    flexDirection: 'row',
    gap: 2,
    width: '100%',
    height: space.sm,
    marginTop: space.xs,
    overflow: 'hidden',
    borderRadius: corner.pill,
    backgroundColor: palette.border,
  },
}));
