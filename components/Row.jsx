import { View } from 'react-native';
import { scaledWidth } from '../lib/device/platform';
import { useAnnouncement } from '../lib/hooks/useAnnouncement';
import { paletteStyles } from '../lib/hooks/usePalette';
import { space, TARGET } from '../lib/theme';
import AppText from './AppText';
import Icon from './Icon';
import Spinner from './Spinner';
import Touchable from './Touchable';

const TRAILING_SIZE = 16;

/**
 * A row of a card: an icon, a label over captions, and a value, with any children below.
 * With `onPress` it ends in a chevron, unless `trailing` says otherwise. `tight` pads it less.
 * `wide` gives a long label the whole line, and puts the value beside the first caption.
 * `aligned` keeps the chevron's room where there is none.
 */
export default function Row({
  icon,
  iconTone,
  label,
  labelVariant,
  tone,
  captions = [],
  value,
  onPress,
  trailing = onPress && 'forward',
  tight,
  wide,
  aligned,
  children,
  ...props
}) {
  const styles = useStyles();
  const lines = captions.filter(Boolean);
  const isValueBelow = wide && value && lines.length > 0;
  const content = (
    <>
      {icon && <Icon name={icon} tone={iconTone} />}
      <View style={styles.body}>
        <AppText
          variant={labelVariant}
          tone={tone}
          style={value && !isValueBelow ? styles.beforeValue : styles.line}
        >
          {label}
        </AppText>
        {isValueBelow && (
          <AppText variant="caption" style={[styles.beforeValue, styles.onValuesBaseline]}>
            {lines[0]}
          </AppText>
        )}
        {value}
        {lines.slice(isValueBelow ? 1 : 0).map((caption, at) => (
          <AppText key={at} variant="caption" style={styles.line}>
            {caption}
          </AppText>
        ))}
        {children}
      </View>
      {trailing ? (
        <Icon name={trailing} size={TRAILING_SIZE} />
      ) : (
        aligned && <View style={styles.noChevron} />
      )}
    </>
  );
  return onPress ? (
    <Touchable
      onPress={onPress}
      style={[styles.row, tight && styles.tight]}
      pressedStyle={styles.pressed}
      {...props}
    >
      {content}
    </Touchable>
  ) : (
    <View accessible style={[styles.row, tight && styles.tight, tight && styles.short]} {...props}>
      {content}
    </View>
  );
}

/** A row that does something in place. */
export function ActionRow({ tone = 'accent', ...props }) {
  return <Row labelVariant="strong" tone={tone} iconTone={tone} trailing={null} {...props} />;
}

/** A row that says what is going on: loading, or why there is nothing. */
export function NoteRow({ busy, children }) {
  const styles = useStyles();
  useAnnouncement(!busy && children);
  return (
    <View role="status" style={styles.row}>
      {busy && <Spinner />}
      <AppText tone="secondary">{children}</AppText>
    </View>
  );
}

/** A padded part of a card that holds anything else. */
export function Block(props) {
  return <View style={useStyles().block} {...props} />;
}

const useStyles = paletteStyles((palette) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'flex-start',
    gap: space.md,
    minHeight: TARGET,
    paddingHorizontal: space.lg,
    paddingVertical: space.sm + 2,
    backgroundColor: palette.card,
  },
  tight: { paddingVertical: space.xs + 1 },
  short: { minHeight: 0 },
  pressed: { backgroundColor: palette.pressed },
  // The value drops below the label when both no longer fit.
  body: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'flex-start',
    columnGap: space.sm,
    rowGap: 2,
  },
  line: { width: '100%' },
  beforeValue: { flexGrow: 1, flexBasis: scaledWidth(100) },
  onValuesBaseline: { paddingTop: 2 },
  noChevron: { width: TRAILING_SIZE },
  block: { gap: space.xs, paddingHorizontal: space.lg, paddingVertical: space.md },
}));
