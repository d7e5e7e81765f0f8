import { router } from 'expo-router';
import { type ComponentType } from 'react';
import { StyleSheet } from 'react-native';

import { HexagramFigure } from '@/components/hexagram/HexagramFigure';
import { trigramName } from '@/components/library/names';
import {
  Choice,
  Column,
  Hairline,
  Later,
  Page,
  Pending,
  Text,
  useTypeScale,
} from '@/components/ui';
import { type Study } from '@/content/library';
import { stillLinesOf } from '@/core/hexagrams';
import { useStudy } from '@/hooks/useStudy';
import { useWords } from '@/i18n';
import { useLayout } from '@/theme';

import { ArtworkTab } from './ArtworkTab';
import { CommentaryTab, GlossTab } from './GlossedTabs';
import { Kin, Neighbours } from './Onward';
import { STUDY_TABS, type StudyTab } from './tabs';
import { EssayTab, LinesTab, TextTab } from './TextTabs';

const NAME_SIZE = 44;
/** The width that all six tabs need to stand in one line, at normal text size. */
const TAB_LINE = { english: 320, chinese: 264 };

const STUDY_PANELS = {
  gloss: GlossTab,
  essay: EssayTab,
  commentary: CommentaryTab,
  artwork: ArtworkTab,
} satisfies Record<string, ComponentType<{ number: number; study: Study }>>;

function Frontispiece({ number }: { number: number }) {
  const words = useWords();
  const { pageScale } = useLayout();
  const size = NAME_SIZE * useTypeScale('display');
  const { nameZh, nameEn, pinyin } = words.hexagram(number);
  return (
    <Column align="center" gap={12} style={styles.frontispiece}>
      <HexagramFigure lineValues={stillLinesOf(number)} width={92 * pageScale} />
      <Column align="center">
        <Text
          preset="display"
          heading={words.english ? undefined : 2}
          accessibilityLanguage="zh"
          style={{ fontSize: size, lineHeight: size * 1.35 }}
        >
          {nameZh}
        </Text>
        {words.english && (
          <Text preset="heading" heading={2} align="center">
            {nameEn}
          </Text>
        )}
        <Text preset="small" italic tone="softInk" align="center">
          {`${pinyin} · ${trigramName(words, number)}`}
        </Text>
      </Column>
    </Column>
  );
}

function Tabs({ tab }: { tab: StudyTab }) {
  const { t, english } = useWords();
  const { column, cramped } = useLayout();
  const fits = column >= TAB_LINE[english ? 'english' : 'chinese'] * useTypeScale('small');
  return (
    <Column>
      <Hairline />
      <Choice
        tabs
        perLine={fits ? 6 : english && cramped ? undefined : 3}
        label={t('library.layers')}
        options={STUDY_TABS.map((value) => ({ value, label: t(`library.tabs.${value}`) }))}
        value={tab}
        onChange={(value) => router.setParams({ tab: value })}
      />
      <Hairline />
    </Column>
  );
}

interface HexagramProps {
  number: number;
  tab: StudyTab;
}

function TabPanel({ number, tab }: HexagramProps) {
  const { t } = useWords();
  const study = useStudy(number);

  const panel = () => {
    if (tab === 'text') return <TextTab number={number} />;
    if (tab === 'lines') return <LinesTab number={number} />;
    const Panel = STUDY_PANELS[tab];
    return study.data ? <Panel number={number} study={study.data} /> : <Pending of={study} />;
  };
  return (
    <Column role="tabpanel" aria-label={t(`library.tabs.${tab}`)} gap={20} style={styles.panel}>
      {panel()}
    </Column>
  );
}

export function HexagramScreen({ number, tab }: HexagramProps) {
  const { t } = useWords();
  return (
    // The key opens each hexagram at the top of its page.
    <Page key={number} back="/library" title={t('common.hexagramNumber', { number })} gap={20}>
      <Frontispiece number={number} />
      <Tabs tab={tab} />
      <TabPanel number={number} tab={tab} />
      <Later>
        <Kin number={number} />
        <Neighbours number={number} />
      </Later>
    </Page>
  );
}

const styles = StyleSheet.create({ frontispiece: { paddingTop: 12 }, panel: { flexGrow: 1 } });
