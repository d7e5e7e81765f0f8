import { useQuery } from '@tanstack/react-query';
import { router } from 'expo-router';
import { RefreshControl } from 'react-native';

import { troubleText } from '@/components/account/troubleText';
import { EmptyState, HeadAction, Notice, Page, Rows, Text, Touch } from '@/components/ui';
import type { CommunalItem } from '@/core/api';
import { wallClockIn } from '@/core/calendar/zones';
import { useWords } from '@/i18n';
import { api } from '@/services/api';
import { type Trouble, troubleOf } from '@/services/api/errors';
import { ALWAYS_FRESH } from '@/services/queries';
import { useTimeZone } from '@/stores/settings';

import { CastLine } from './CastLine';

function Item({ item: { hex, resultHex, question, at, source } }: { item: CommunalItem }) {
  const { t, date, time } = useWords();
  const { day, minutes } = wallClockIn(new Date(at), useTimeZone());
  const note = `${t(`community.sources.${source}`)} · ${date(day)} ${time(minutes)}`;
  return (
    <Touch role="link" onPress={() => router.push(`/hexagram/${hex}`)}>
      <CastLine hex={hex} resultHex={resultHex} question={question} note={note} />
    </Touch>
  );
}

function Unreachable({ trouble, retry }: { trouble: Trouble; retry: () => void }) {
  const words = useWords();
  const { t } = words;
  const offline = trouble === 'offline';
  return (
    <EmptyState
      mark="隔"
      title={t(offline ? 'community.offline' : 'community.unavailable')}
      text={offline ? t('community.needsConnection') : troubleText(words, trouble)}
      action={trouble === 'noServer' ? undefined : { label: t('common.retry'), onPress: retry }}
    />
  );
}

export function CommunityScreen() {
  const words = useWords();
  const { t } = words;
  const feed = useQuery({ queryKey: ['communal'], queryFn: () => api.communal(), ...ALWAYS_FRESH });
  const { data: value, isFetching: loading } = feed;
  const trouble = feed.error && troubleOf(feed.error);
  const refresh = () => void feed.refetch();
  const items = value?.items ?? [];

  function content() {
    if (items.length > 0) {
      return (
        <>
          <Text preset="small" italic tone="softInk" align="center">
            {t('community.lead')}
          </Text>
          {trouble && <Notice problem text={troubleText(words, trouble)} />}
          <Rows>
            {items.map((item) => (
              <Item key={item.id} item={item} />
            ))}
          </Rows>
        </>
      );
    }
    if (trouble) return <Unreachable trouble={trouble} retry={refresh} />;
    if (!value) return <Notice text={t('common.loading')} />;
    return (
      <EmptyState
        mark="同"
        title={t('community.empty.title')}
        text={t('community.empty.text')}
        action={{ label: t('community.empty.action'), onPress: () => router.dismissTo('/cast') }}
      />
    );
  }

  return (
    <Page
      back="/settings"
      title={t('community.title')}
      gap={12}
      right={<HeadAction label={t('community.refresh')} disabled={loading} onPress={refresh} />}
      refreshControl={<RefreshControl refreshing={loading && !!value} onRefresh={refresh} />}
    >
      {content()}
    </Page>
  );
}
