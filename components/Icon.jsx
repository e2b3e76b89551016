import Svg, { Path } from 'react-native-svg';
import { usePalette } from '../lib/hooks/usePalette';

const ring = (x, y, r) => `M${x - r} ${y}a${r} ${r} 0 1 0 ${2 * r} 0a${r} ${r} 0 1 0 ${-2 * r} 0`;

const DRAWINGS = {
  back: 'M15 5l-7 7 7 7',
  forward: 'M9 5l7 7-7 7',
  down: 'M6 9l6 6 6-6',
  close: 'M6 6l12 12M18 6L6 18',
  check: 'M5 12.5l4.5 4.5L19 7.5',
  search: `${ring(10.5, 10.5, 6.5)}M15.5 15.5L20.5 20.5`,
  history: `${ring(12, 12, 8.5)}M12 7.5V12l3 2`,
  settings: `M4 7h8M17 7h3M4 17h3M12 17h8${ring(14.5, 7, 2.5)}${ring(9.5, 17, 2.5)}`,
  share: 'M12 15V4M8 7.5L12 3.5l4 4M7.5 11H5.5v9h13v-9h-2',
  trash: 'M4.5 7h15M9.5 7V4.5h5V7M6.5 7l1 13h9l1-13',
  tip: 'M12 20L4.9 12.7a4.6 4.6 0 0 1 7.1-5.8a4.6 4.6 0 0 1 7.1 5.8z',
  mail: 'M3.5 5.5h17v13h-17zM4 7l8 6 8-6',
  info: `${ring(12, 12, 8.5)}M12 11v5M12 8v.1`,
  individual: `${ring(12, 8, 3.5)}M5 20a7 6 0 0 1 14 0`,
  pac: `${ring(9, 8.5, 3)}M3 19a6 5 0 0 1 12 0M15.5 5.7a3 3 0 0 1 0 5.6M17.5 14.5A5.5 5 0 0 1 21 19`,
  corporate: 'M3.5 20h17M6 20V4h9v16M15 10h3.5v10M9 8h3M9 12h3M9 16h3',
  bars: 'M4.5 6.5h15M4.5 12h8M4.5 17.5h12',
  own: 'M4 7.5h16v11H4zM4 7.5l12-3v3M20 11h-4.5v4H20',
  transfers: 'M4 8.5h15M15.5 5L19 8.5L15.5 12M20 15.5H5M8.5 12L5 15.5L8.5 19',
  other: 'M6 3.5h8l4 4v13H6zM9 12h6M9 16h6',
};

/** A line drawing. It is decoration: the words beside it carry the meaning. */
export default function Icon({ name, tone = 'secondary', size = 24 }) {
  return (
    <Svg
      width={size}
      height={size}
      viewBox="0 0 24 24"
      aria-hidden
      testID={`icon-${name}`}
      style={{ flexShrink: 0 }}
    >
      <Path
        d={DRAWINGS[name]}
        fill="none"
        stroke={usePalette()[tone]}
        strokeWidth={1.8}
        strokeLinecap="round"
        strokeLinejoin="round"
      />
    </Svg>
  );
}
