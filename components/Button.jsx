import { paletteStyles } from '../lib/hooks/usePalette';
import { corner, space } from '../lib/theme';
import AppText from './AppText';
import Icon from './Icon';
import Touchable from './Touchable';

const TONES = { filled: 'onAccent', outlined: 'accent', plain: 'accent', destructive: 'negative' };

/** With an icon and no label, it needs an `aria-label`. */
export default function Button({
  label,
  icon,
  kind = 'filled',
  tone = TONES[kind],
  sizeLimit,
  style,
  ...props
}) {
  const styles = useStyles();
  return (
    <Touchable style={[styles.button, styles[kind], style]} {...props}>
      {icon && <Icon name={icon} tone={tone} size={20} />}
      {label && (
        <AppText variant="strong" tone={tone} sizeLimit={sizeLimit} style={styles.label}>
          {label}
        </AppText>
      )}
    </Touchable>
  );
}

const useStyles = paletteStyles((palette) => ({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    paddingHorizontal: space.lg,
    paddingVertical: space.sm,
    borderRadius: corner.control,
  },
  filled: { backgroundColor: palette.accent },
  outlined: { borderWidth: 1, borderColor: palette.outline },
  destructive: { borderWidth: 1, borderColor: palette.negative },
  plain: { paddingHorizontal: space.sm },
  label: { textAlign: 'center' },
}));
