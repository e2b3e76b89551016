import { Children, Fragment } from 'react';
import { StyleSheet, View } from 'react-native';
import { paletteStyles } from '../lib/hooks/usePalette';
import { corner, space } from '../lib/theme';
import AppText from './AppText';

function Hairline() {
  return <View style={useStyles().hairline} />;
}

/** Rows grouped in a bordered card, with hairlines between them. */
export default function Card({ children, ...props }) {
  const styles = useStyles();
  return (
    <View style={[styles.sides, styles.top, styles.bottom]} {...props}>
      {Children.toArray(children).map((row, at) => (
        <Fragment key={row.key}>
          {at > 0 && <Hairline />}
          {row}
        </Fragment>
      ))}
    </View>
  );
}

/** One row's slice of a card, for a virtualised list. */
export function CardSlice({ first, last, children }) {
  const styles = useStyles();
  return (
    <View style={[styles.sides, first && styles.top, last && styles.bottom]}>
      {!first && <Hairline />}
      {children}
    </View>
  );
}

/** Content under a small heading. `spaced` sets it further from what is above. */
export function Section({ title, spaced, children, ...props }) {
  const styles = useStyles();
  return (
    <View style={[styles.section, spaced && styles.spaced]} {...props}>
      <AppText variant="label" role="heading" aria-level={2} style={styles.beside}>
        {title}
      </AppText>
      {children}
    </View>
  );
}

export function Footnote(props) {
  return <AppText variant="caption" style={useStyles().beside} {...props} />;
}

const useStyles = paletteStyles((palette) => ({
  sides: {
    overflow: 'hidden',
    borderLeftWidth: 1,
    borderRightWidth: 1,
    borderColor: palette.border,
    backgroundColor: palette.card,
  },
  top: { borderTopWidth: 1, borderTopLeftRadius: corner.card, borderTopRightRadius: corner.card },
  bottom: {
    borderBottomWidth: 1,
    borderBottomLeftRadius: corner.card,
    borderBottomRightRadius: corner.card,
  },
  hairline: {
    height: StyleSheet.hairlineWidth,
    marginLeft: space.lg,
    backgroundColor: palette.border,
  },
  section: { gap: space.sm },
  spaced: { marginVertical: space.md },
  beside: { paddingHorizontal: space.xs },
}));
