import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { config } from '../lib/config';
import { useGoBack } from '../lib/hooks/useNavigate';
import { paletteStyles } from '../lib/hooks/usePalette';
import { space, TARGET } from '../lib/theme';
import AppText from './AppText';
import Badge from './Badge';
import Button from './Button';

const BAR_TEXT_LIMIT = 18;

export function BarButton(props) {
  return <Button kind="plain" sizeLimit={BAR_TEXT_LIMIT} {...props} />;
}

/**
 * A screen's frame and title bar. `parent` gives it a Back button, and is where that leads when
 * the screen was opened from a link. `actions` are the `BarButton`s at the bar's end.
 */
export default function Screen({ title, parent, hasTabs = !parent, actions, children }) {
  const styles = useStyles();
  const goBack = useGoBack(parent);
  const { top, bottom } = useSafeAreaInsets();
  const insets = { paddingTop: top, paddingBottom: hasTabs ? 0 : bottom };
  return (
    <View style={[styles.screen, insets]}>
      <View style={[styles.bar, !parent && styles.tabBar]}>
        {parent && <Button kind="plain" icon="back" aria-label="Back" onPress={goBack} />}
        <View style={styles.title}>
          <AppText
            role="heading"
            aria-level={1}
            variant={parent ? 'heading' : 'title'}
            sizeLimit={parent ? BAR_TEXT_LIMIT : 32}
          >
            {title}
          </AppText>
          {config.sampleData && (
            <View>
              <Badge sizeLimit={14}>Sample data</Badge>
            </View>
          )}
        </View>
        {actions}
      </View>
      {children}
    </View>
  );
}

const useStyles = paletteStyles((palette) => ({
  screen: { flex: 1, backgroundColor: palette.page },
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: TARGET + space.sm,
    paddingLeft: space.xs,
    paddingRight: space.sm,
  },
  tabBar: { paddingLeft: space.lg },
  title: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: space.sm,
  },
}));
