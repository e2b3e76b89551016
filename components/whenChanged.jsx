import { memo } from 'react';
import isEqual from 'react-fast-compare';
import useLatestCallback from 'use-latest-callback';

/**
 * A screen is drawn again for every page that arrives. This draws a part of it only when what it
 * shows has changed, while a press still runs the newest `onPress`.
 */
export function whenChanged(Part) {
  const Unchanged = memo(Part, isEqual);
  return function WhenChanged({ onPress, ...props }) {
    const press = useLatestCallback(onPress);
    return <Unchanged {...props} onPress={onPress && press} />;
  };
}
