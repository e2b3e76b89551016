import { View } from 'react-native';
import { TAB_ROLES } from '../lib/device/platform';
import { paletteStyles } from '../lib/hooks/usePalette';
import { space } from '../lib/theme';
import AppText from './AppText';
import Icon from './Icon';
import Touchable from './Touchable';

const TABS = {
  index: { label: 'Search', icon: 'search' },
  history: { label: 'History', icon: 'history' },
  settings: { label: 'Settings', icon: 'settings' },
};

/** The router's own bar has a fixed height, which clips large text. */
export default function TabBar({ state, navigation, insets }) {
  const styles = useStyles();
  return (
    <View {...TAB_ROLES.bar} style={[styles.bar, { paddingBottom: insets.bottom }]}>
      {Object.entries(TABS).map(([name, { label, icon }]) => {
        const selected = state.routes[state.index].name === name;
        const tone = selected ? 'accent' : 'secondary';
        return (
          <Touchable
            key={name}
            {...TAB_ROLES.tab}
            aria-selected={selected}
            style={styles.tab}
            onPress={() => navigation.navigate(name)}
          >
            <View style={[styles.icon, selected && styles.selected]}>
              <Icon name={icon} tone={tone} />
            </View>
            <AppText variant="tab" tone={tone} sizeLimit={20}>
              {label}
            </AppText>
          </Touchable>
        );
      })}
    </View>
  );
}

const useStyles = paletteStyles((palette) => ({
  bar: {
    flexDirection: 'row',
    borderTopWidth: 1,
    borderColor: palette.border,
    backgroundColor: palette.card,
  },
  tab: { flex: 1, alignItems: 'center', gap: 2, paddingVertical: space.xs + 2 },
  icon: { paddingHorizontal: space.lg, paddingVertical: 2, borderRadius: space.lg },
  selected: { backgroundColor: palette.tint },
}));
