import { View } from 'react-native';
import { paletteStyles } from '../lib/hooks/usePalette';
import { corner, space } from '../lib/theme';
import AppText from './AppText';

export default function Badge(props) {
  return (
    <View style={useStyles().badge}>
      <AppText variant="tab" tone="secondary" {...props} />
    </View>
  );
}

const useStyles = paletteStyles((palette) => ({
  badge: {
    alignSelf: 'flex-start',
    maxWidth: '100%',
    marginTop: 2,
    paddingHorizontal: space.sm,
    paddingVertical: 2,
    borderRadius: corner.control,
    borderWidth: 1,
    borderColor: palette.border,
    backgroundColor: palette.recess,
  },
}));
