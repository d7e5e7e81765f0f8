import { useQuery } from '@tanstack/react-query';
import { type Href, router } from 'expo-router';

import type { StudyTab } from '@/components/study/tabs';
import { type HexagramHit, hitsNamed, type Place, searchHexagrams } from '@/content/search';
import type { Layer } from '@/content/searchForms';
import { capitalised } from '@/core/text';
import { useWords, type Words } from '@/i18n';

import { FigureRow } from './FigureRow';
import { lineTitle, numberedName, trigramName } from './names';
import { HitRow, SearchResults, WHILE_TYPING } from './SearchResults';

const TAB_OF: Partial<Record<Layer, StudyTab>> = {
  line: 'lines',
  smallImage: 'lines',
  essay: 'essay',
  pairing: 'artwork',
};

function addressOf({ number, passage }: HexagramHit): Href {
  if (!passage) return `/hexagram/${number}`;
  const { layer, part } = passage;
  return `/hexagram/${number}?tab=${TAB_OF[layer] ?? 'text'}&at=${part || layer}`;
}

function placeName(words: Words, { layer, part }: Place): string {
  if (layer === 'line') return lineTitle(words, part);
  if (layer === 'smallImage') return `${lineTitle(words, part)} · ${words.t('library.smallImage')}`;
  return words.t(layer === 'essay' ? 'library.tabs.essay' : `library.${layer}`);
}

function HexagramRow({ hit }: { hit: HexagramHit }) {
  const words = useWords();
  const { number, passage } = hit;
  const { nameZh, pinyin } = words.hexagram(number);
  const name = numberedName(words, number);
  return (
    <HitRow
      figure={<FigureRow numbers={[number]} width={36} />}
      title={words.english ? `${name} ${nameZh} ${pinyin}` : `${name} ${pinyin}`}
      note={capitalised(passage ? placeName(words, passage) : trigramName(words, number))}
      excerpt={passage?.excerpt}
      onPress={() => router.push(addressOf(hit))}
    />
  );
}

export function HexagramResults({ query }: { query: string }) {
  const { t, language } = useWords();
  const found = useQuery({
    queryKey: ['hexagramSearch', query, language],
    queryFn: () => searchHexagrams(query, language),
    ...WHILE_TYPING,
  });
  // Names do not wait for the texts.
  const named = hitsNamed(query, language);
  const inTexts = (found.data ?? []).filter(
    (hit) => hit.passage && named.every(({ number }) => number !== hit.number),
  );
  const hits = [...named, ...inTexts];
  return (
    <SearchResults
      found={found}
      hits={hits}
      countKey="library.found"
      advice={t('library.nothingHint')}
    >
      {(hit) => <HexagramRow key={hit.number} hit={hit} />}
    </SearchResults>
  );
}
