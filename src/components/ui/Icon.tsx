import Svg, { Path } from 'react-native-svg';

import { type Tone, useTheme } from '@/theme';

const STROKES = {
  previous: 'M14.5 6 8.5 12l6 6',
  next: 'm9.5 6 6 6-6 6',
  down: 'm6 9.5 6 6 6-6',
  becomes: 'M3 12h18m-5-4.5c1 2.4 2.8 3.9 5 4.5-2.2.6-4 2.1-5 4.5',
  check: 'm5 13 4.5 4.5L19 7',
  close: 'm6.5 6.5 11 11m0-11-11 11',
  star: 'm12 3.8 2.4 5.5 6 .6-4.5 4 1.3 5.9L12 16.7l-5.2 3.1 1.3-5.9-4.5-4 6-.6z',
};

export type IconName = keyof typeof STROKES;

export function Icon({
  name,
  tone = 'softInk',
  size = 20,
  filled,
}: {
  name: IconName;
  tone?: Tone;
  size?: number;
  filled?: boolean;
}) {
  const { colors } = useTheme();
  return (
    <Svg width={size} height={size} viewBox="0 0 24 24" aria-hidden>
      <Path
        d={STROKES[name]}
        fill={filled ? colors[tone] : 'none'}
        stroke={colors[tone]}
        strokeWidth={1.3}
        strokeLinecap="round"
        strokeLinejoin="round"
      />
    </Svg>
  );
}
