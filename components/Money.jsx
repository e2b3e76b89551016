import { StyleSheet, useWindowDimensions } from 'react-native';
import { money, roundMoney, shortMoney } from '../lib/format';
import AppText from './AppText';

const ROOM_BESIDE = 136;
const WIDTH_PER_POINT = 0.62;

/**
 * An amount: `round` to the dollar, or `short` of ".00". It shrinks to fit the screen, since a
 * figure split over two lines can be misread.
 */
export default function Money({ cents, round, short, variant = 'strong', ...props }) {
  const text = ((round && roundMoney) || (short && shortMoney) || money)(cents);
  const room =
    useWindowDimensions().width - (variant === 'headline' ? ROOM_BESIDE / 2 : ROOM_BESIDE);
  return (
    <AppText
      variant={variant}
      tone={cents < 0 ? 'negative' : 'text'}
      sizeLimit={Math.floor(room / (WIDTH_PER_POINT * text.length))}
      style={styles.figure}
      {...props}
    >
      {text}
    </AppText>
  );
}

const styles = StyleSheet.create({ figure: { fontVariant: ['tabular-nums'] } });
