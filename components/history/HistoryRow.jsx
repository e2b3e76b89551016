import { useState } from 'react';
import { View } from 'react-native';
import Swipeable from 'react-native-gesture-handler/ReanimatedSwipeable';
import { chipLabels } from '../../lib/search/searchQuery';
import { dotted, momentText, spoken } from '../../lib/format';
import { paletteStyles } from '../../lib/hooks/usePalette';
import { space } from '../../lib/theme';
import Button from '../Button';
import Icon from '../Icon';
import Row from '../Row';

export default function HistoryRow({ search, onRun, onDelete }) {
  const styles = useStyles();
  // With a mouse, the end of a swipe also counts as a press.
  const [swiping, setSwiping] = useState(false);
  const chips = dotted(...chipLabels(search));
  const captions = [search.text && chips, momentText(search.createdAt)];
  const label = search.text || chips;
  return (
    <Swipeable
      rightThreshold={80}
      onSwipeableOpenStartDrag={() => setSwiping(true)}
      onSwipeableClose={() => setSwiping(false)}
      onSwipeableOpen={onDelete}
      renderRightActions={() => (
        <View style={styles.behind}>
          <Icon name="trash" tone="onAccent" />
        </View>
      )}
    >
      <View style={styles.entry}>
        <View style={styles.search}>
          <Row
            testID="history-row"
            label={label}
            labelVariant="strong"
            captions={captions}
            trailing={null}
            aria-label={spoken(label, ...captions)}
            onPress={() => swiping || onRun()}
          />
        </View>
        <Button
          kind="plain"
          icon="trash"
          tone="secondary"
          aria-label={`Delete ${label}`}
          onPress={() => swiping || onDelete()}
        />
      </View>
    </Swipeable>
  );
}

const useStyles = paletteStyles((palette) => ({
  entry: { flexDirection: 'row', paddingRight: space.xs, backgroundColor: palette.card },
  search: { flex: 1 },
  behind: {
    flex: 1,
    alignItems: 'flex-end',
    justifyContent: 'center',
    paddingRight: space.lg,
    backgroundColor: palette.negative,
  },
}));
