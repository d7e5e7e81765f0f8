import { router } from 'expo-router';
import { type ComponentType } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';

import { HexagramFigure } from '@/components/hexagram/HexagramFigure';
import { trigramName } from '@/components/library/names';
import { Choice, Column, Hairline, Page, Pending, Text, useTypeScale } from '@/components/ui';
import { stillLinesOf } from '@/core/hexagrams';
import { usePlainWords } from '@/hooks/usePlainWords';
import { useStudy } from '@/hooks/useStudy';
import { useWords } from '@/i18n';
import { useLayout } from '@/theme';

import { ArtworkTab } from './ArtworkTab';
import { EssayTab } from './EssayTab';
import { CommentaryTab, GlossTab } from './GlossedTabs';
import { BelowFold, SoughtContext } from './Landmark';
import { LinesTab } from './LinesTab';
import { Kin, Neighbours } from './Onward';
import type { PanelProps } from './panel';
import { STUDY_TABS, type StudyTab } from './tabs';
import { Judgment, TextTab } from './TextTab';
import { usePanelScroll } from './usePanelScroll';

const NAME_SIZE = 44;
/** The width that all six tabs need to stand in one line, at normal text size. */
const TAB_LINE = { english: 320, chinese: 272 };

const PANELS: Record<StudyTab, ComponentType<PanelProps>> = {
  text: TextTab,
  gloss: GlossTab,
  essay: EssayTab,
  commentary: CommentaryTab,
  artwork: ArtworkTab,
  lines: LinesTab,
};

function Frontispiece({ number, onLayout }: { number: number } & Pick<ViewProps, 'onLayout'>) {
  const words = useWords();
  const { pageScale } = useLayout();
  const size = NAME_SIZE * useTypeScale('display');
  const { nameZh, nameEn, pinyin } = words.hexagram(number);
  return (
    <Column align="center" gap={12} onLayout={onLayout} style={styles.frontispiece}>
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

function Tabs({ tab, onChange }: { tab: StudyTab; onChange: (tab: StudyTab) => void }) {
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
        onChange={onChange}
      />
      <Hairline />
    </Column>
  );
}

interface HexagramProps {
  number: number;
  tab: StudyTab;
  /** One of `LANDMARKS`. */
  at?: string;
}

function Panel({ number, tab }: HexagramProps) {
  const study = useStudy(number);
  const plainWords = usePlainWords(number);
  const Layer = PANELS[tab];
  // What lies under the plain words waits for them, or it would be pushed down as it is read.
  const ready = !(plainWords.isPending && (tab === 'text' || tab === 'lines'));
  return (
    <>
      {tab === 'text' && <Judgment number={number} />}
      {study.data && ready ? <Layer number={number} study={study.data} /> : <Pending of={study} />}
    </>
  );
}

export function HexagramScreen({ number, tab, at }: HexagramProps) {
  const { t } = useWords();
  const { scrollRef, panelRef, onOpeningLayout, onScroll, showTop, show } = usePanelScroll();
  const open = (chosen: StudyTab) => {
    router.setParams({ tab: chosen, at: undefined });
    showTop();
  };
  return (
    <Page
      back="/library"
      title={t('common.hexagramNumber', { number })}
      gap={20}
      scrollRef={scrollRef}
      sticky={{
        above: <Frontispiece number={number} onLayout={onOpeningLayout} />,
        bar: <Tabs tab={tab} onChange={open} />,
        onScroll,
      }}
    >
      <SoughtContext value={at === undefined ? null : { id: at, show }}>
        <View
          ref={panelRef}
          role="tabpanel"
          aria-label={t(`library.tabs.${tab}`)}
          style={styles.panel}
        >
          <Panel number={number} tab={tab} />
        </View>
        <BelowFold>
          <Kin number={number} />
          <Neighbours number={number} />
        </BelowFold>
      </SoughtContext>
    </Page>
  );
}

const styles = StyleSheet.create({
  frontispiece: { paddingTop: 12, paddingBottom: 20 },
  panel: { flexGrow: 1, gap: 20, paddingTop: 16 },
});
