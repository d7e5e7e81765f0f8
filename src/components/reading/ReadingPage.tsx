import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useEffect, useRef, useState } from 'react';
import type { ScrollView } from 'react-native';

import { GuidanceTab } from '@/components/guidance/GuidanceTab';
import { PlateTab } from '@/components/plate/PlateTab';
import { SharePlateSheet } from '@/components/plate/SharePlateSheet';
import { Column, HeadAction, Notice, Page } from '@/components/ui';
import { hasCurrentGuidance } from '@/core/journal/guidance';
import { useWords } from '@/i18n';
import { useReadingHabits } from '@/stores/readings';

import { castDate } from './castMoment';
import { HexagramPair } from './HexagramPair';
import { Question, QuestionForm } from './Question';
import { ReadingTab } from './ReadingTab';
import { ENTRY_TABS, READING_TABS, type ReadingTabName, ReadingTabs } from './ReadingTabs';
import { ShareReadingSheet } from './ShareReadingSheet';
import { type OpenReading, useReadingActions } from './useReadingActions';

interface ReadingPageProps extends OpenReading {
  opensAt?: ReadingTabName;
  /** Makes it a journal entry. `foot` follows the reflections, and `notice` shows on every tab. */
  entry?: { reflections: ReactNode; count: number; foot: ReactNode; notice?: ReactNode };
}

/** The question and its hexagrams, over the Reading, the Plate and the Guidance. */
export function ReadingPage({ opensAt = 'reading', entry, ...open }: ReadingPageProps) {
  const { reading, saved } = open;
  const words = useWords();
  const { t } = words;
  const actions = useReadingActions(open);
  const named = useLocalSearchParams().tab;
  const tabs = entry ? ENTRY_TABS : READING_TABS;
  const tab = tabs.find((name) => name === named) ?? opensAt;
  const scroller = useRef<ScrollView>(null);
  const [editing, setEditing] = useState(false);
  const [sharing, setSharing] = useState(false);

  // The answer, or why there is none, will appear at the top.
  useEffect(() => {
    if (actions.asking) scroller.current?.scrollTo({ y: 0, animated: false });
  }, [actions.asking]);

  function openTab(name: ReadingTabName) {
    router.setParams({ tab: name });
    scroller.current?.scrollTo({ y: 0, animated: false });
  }

  function getGuidance() {
    openTab('guidance');
    if (hasCurrentGuidance(reading) || actions.asking) return;
    if (reading.topic && useReadingHabits.getState().markAccepted) actions.ask();
    else if (!saved) actions.save();
  }

  function headAction() {
    if (entry || tab !== 'reading') {
      return <HeadAction label={t('reading.share.action')} onPress={() => setSharing(true)} />;
    }
    return saved ? (
      <HeadAction
        label={t('reading.saved')}
        onPress={() =>
          router.dismissTo(`/journal/${reading.id}?tab=reflections`, { withAnchor: true })
        }
      />
    ) : (
      <HeadAction label={t('reading.save')} disabled={actions.saving} onPress={actions.save} />
    );
  }

  const bodies: Record<ReadingTabName, () => ReactNode> = {
    reading: () => (
      <ReadingTab
        reading={reading}
        saved={saved}
        onTopic={actions.setTopic}
        onPlate={() => openTab('plate')}
        onGuidance={getGuidance}
        onShare={() => setSharing(true)}
      />
    ),
    plate: () => (
      <PlateTab
        cast={reading}
        tz={reading.tz}
        onTopic={actions.setTopic}
        onLine={(line) => actions.revise({ line })}
        onMoment={actions.setMoment}
      />
    ),
    guidance: () => <GuidanceTab reading={reading} saved={saved} actions={actions} />,
    reflections: () => (
      <Column gap={24}>
        {entry?.reflections}
        {entry?.foot}
      </Column>
    ),
  };

  return (
    <Page
      back
      gap={tab === 'plate' ? 0 : 8}
      title={castDate(words, reading)}
      right={!editing && headAction()}
      footer={actions.failed && <Notice problem text={t('reading.saveFailed')} />}
      scrollRef={scroller}
    >
      {editing ? (
        <QuestionForm
          reading={reading}
          savesIt={!saved && !!open.onLinkChange}
          onChange={(question, onSuccess) => actions.revise({ question }, { onSuccess })}
          onClose={() => setEditing(false)}
        />
      ) : (
        <>
          <Column>
            <Question question={reading.question} onEdit={() => setEditing(true)} />
            {(tab === 'reading' || tab === 'guidance') && <HexagramPair reading={reading} />}
            {entry?.notice}
            <ReadingTabs tabs={tabs} open={tab} reflections={entry?.count} onOpen={openTab} />
          </Column>
          {bodies[tab]()}
        </>
      )}
      {sharing && tab === 'plate' && (
        <SharePlateSheet
          cast={reading}
          question={reading.question}
          onClose={() => setSharing(false)}
        />
      )}
      {sharing && tab !== 'plate' && (
        <ShareReadingSheet
          reading={reading}
          withGuidance={tab === 'guidance'}
          onClose={() => setSharing(false)}
        />
      )}
    </Page>
  );
}
