import { useEffect, useState } from 'react';
import { StyleSheet } from 'react-native';

import { Across, Column, Explained, glossary, Text } from '@/components/ui';
import type { LineCast, Method, YarrowCount } from '@/core/casting';
import { cycleAt } from '@/core/cyclic';
import { useWords, type Words } from '@/i18n';

import { Coins } from './Coins';
import { Yarrow } from './Yarrow';
import { MAT, STAGE_COUNT, STAGE_MS, STAGES } from './yarrowLayout';

interface ImplementsProps {
  method: Method;
  onTable: LineCast | null;
  moving: boolean;
  scale: number;
}

function working({ t }: Words, line: LineCast): string {
  const result = { value: line.value, kind: t(`common.lineValues.${line.value}`) };
  return line.method === 'coins'
    ? t('cast.coinSum', { ...result, coins: line.coins.join(' + ') })
    : t('cast.stalkSum', { ...result, pile: line.value * 4 });
}

function Caption({ method, text, still }: { method: Method; text: string; still: boolean }) {
  return (
    <Explained terms={glossary(method, 'line', 'movingLine')}>
      <Text preset="small" italic dotted={still} tone="softInk" align="center">
        {text}
      </Text>
    </Explained>
  );
}

/** How many stages of a count have begun. */
function useStagesBegun(count: YarrowCount | null, moving: boolean) {
  const [played, setPlayed] = useState({ count, stages: 1 });
  const stages = played.count === count ? played.stages : 1;
  useEffect(() => {
    if (!moving || stages === STAGE_COUNT) return;
    const timer = setTimeout(() => setPlayed({ count, stages: stages + 1 }), STAGE_MS);
    return () => clearTimeout(timer);
  }, [count, moving, stages]);
  return moving ? stages : STAGE_COUNT;
}

/** Each change's count stays under its heap once it is made. */
function Stalks({ onTable, moving, scale }: ImplementsProps) {
  const words = useWords();
  const count = onTable?.method === 'yarrow' ? onTable : null;
  const stages = useStagesBegun(count, moving);
  const tallies = [0, 1, 2].map((round) => {
    const change = stages >= (round + 1) * STAGES.length && count?.changes[round];
    return change ? `${change.pile} − ${change.setAside} = ${change.pile - change.setAside}` : ' ';
  });
  const caption = !count
    ? words.t('cast.invitation.yarrow')
    : moving
      ? words.t(`cast.stages.${cycleAt(STAGES, stages - 1)}`)
      : working(words, count);
  return (
    <Column>
      <Yarrow count={count} moving={moving} scale={scale} />
      {count && (
        <Across style={[styles.tallies, { width: MAT.width * Math.max(1, scale) }]}>
          {tallies.map((tally, round) => (
            <Text key={round} preset="caption" align="center" maxScale={1.1} style={styles.tally}>
              {tally}
            </Text>
          ))}
        </Across>
      )}
      <Caption method="yarrow" text={caption} still={!moving} />
    </Column>
  );
}

/** The coins or the stalks, and under them the arithmetic of the last line. */
export function Implements(props: ImplementsProps) {
  const words = useWords();
  const { method, onTable, moving, scale } = props;
  if (method === 'yarrow') return <Stalks {...props} />;
  const caption = onTable ? working(words, onTable) : words.t('cast.invitation.coins');
  return (
    <Column>
      <Coins toss={onTable?.method === 'coins' ? onTable : null} moving={moving} scale={scale} />
      <Caption method="coins" text={moving ? '· · ·' : caption} still={!moving} />
    </Column>
  );
}

const styles = StyleSheet.create({ tallies: { alignSelf: 'center' }, tally: { flex: 1 } });
