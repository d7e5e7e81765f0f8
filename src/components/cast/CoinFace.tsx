import { useId } from 'react';
import Svg, { Circle, Defs, Path, RadialGradient, Stop, Text } from 'react-native-svg';

import { useWords } from '@/i18n';
import { BRONZE, FACES } from '@/theme';

const HOLE = 'M27.5 27.5h13v13h-13z';
const DISC = `M34 1a33 33 0 1 0 .01 0z${HOLE}`;
const RAISED = `M34 1a33 33 0 1 0 .01 0zM34 6a28 28 0 1 0 .01 0zM25 25h18v18H25z${HOLE}`;

/** Read top, bottom, right, left. A coin's inscription is the same in either script. */
const INSCRIPTION = [
  { sign: '乾', x: 34, y: 21.5 },
  { sign: '隆', x: 34, y: 57.5 },
  { sign: '通', x: 52.5, y: 39.5 },
  { sign: '寶', x: 15.5, y: 39.5 },
];
/** The back has only the mint's mark, two upright strokes of Manchu. */
const MINT_MARK = 'M16 24q-4 2 0 5t-1 5q-3 3 1 5t-3 4M53 24v20m0-17h-4m4 5q5 1 0 4h-4m4 5 3 3';

/** One side of a cash coin: a sunken field, with its rim and its signs worn bright. */
export function CoinFace({ inscribed, size }: { inscribed: boolean; size: number }) {
  const { script } = useWords();
  const field = `coin${useId().replace(/\W/g, '')}`;
  return (
    <Svg width={size} height={size} viewBox="0 0 68 68">
      <Defs>
        <RadialGradient id={field} cx="38%" cy="32%" r="75%">
          <Stop offset={0} stopColor={BRONZE.field} />
          <Stop offset={1} stopColor={BRONZE.edge} />
        </RadialGradient>
      </Defs>
      <Path d={DISC} fillRule="evenodd" fill={`url(#${field})`} />
      <Path
        d={RAISED}
        fillRule="evenodd"
        fill={BRONZE.rim}
        stroke={BRONZE.edge}
        strokeWidth={0.6}
      />
      <Circle
        cx={34}
        cy={34}
        r={30.5}
        fill="none"
        stroke={BRONZE.shine}
        strokeWidth={1.2}
        strokeDasharray="0 104 52 200"
        strokeLinecap="round"
        opacity={0.7}
      />
      {inscribed ? (
        INSCRIPTION.map(({ sign, ...place }) => (
          <Text
            key={sign}
            {...place}
            fontFamily={FACES[script]}
            fontSize={15}
            textAnchor="middle"
            fill={BRONZE.shine}
            stroke={BRONZE.shine}
            strokeWidth={0.35}
          >
            {sign}
          </Text>
        ))
      ) : (
        <Path
          d={MINT_MARK}
          fill="none"
          stroke={BRONZE.shine}
          strokeWidth={1.6}
          strokeLinecap="round"
        />
      )}
    </Svg>
  );
}
