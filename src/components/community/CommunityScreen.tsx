import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useState } from 'react';
import { FlatList, RefreshControl } from 'react-native';

import { troubleText } from '@/components/account/troubleText';
import {
  Column,
  EmptyState,
  Hairline,
  HeadAction,
  Notice,
  Page,
  Pending,
  Text,
  TextAction,
} from '@/components/ui';
import type { CommunalItem } from '@/core/api';
import { useWords } from '@/i18n';
import { api } from '@/services/api';
import { type Trouble, troubleOf } from '@/services/api/errors';
import { ALWAYS_FRESH } from '@/services/queries';
import { showHiddenPosts, useHiddenPosts } from '@/stores/hiddenPosts';

import { FeedItem, PostSheet } from './FeedItem';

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
  const hidden = useHiddenPosts(({ ids }) => ids);
  const [opened, setOpened] = useState<CommunalItem | null>(null);
  const { data, error, isFetching, refetch } = useQuery({
    queryKey: ['communal', hidden],
    queryFn: () => api.communal(hidden),
    placeholderData: keepPreviousData,
    ...ALWAYS_FRESH,
  });
  const trouble = error && troubleOf(error);
  const refresh = () => void refetch();
  // A post goes at once. Its author's others go when the server has answered.
  const items = data?.items.filter(({ id }) => !hidden.includes(id)) ?? [];
  const unhide = hidden.length > 0 && (
    <TextAction tone="softInk" label={t('community.showHidden')} onPress={showHiddenPosts} />
  );

  function inPlaceOfItems() {
    if (trouble) return <Unreachable trouble={trouble} retry={refresh} />;
    if (!data) return <Pending />;
    return (
      <>
        <EmptyState
          mark="同"
          title={t('community.empty.title')}
          text={t('community.empty.text')}
          action={{ label: t('community.empty.action'), onPress: () => router.dismissTo('/cast') }}
        />
        {unhide}
      </>
    );
  }

  return (
    <>
      <Page
        back="/settings"
        title={t('community.title')}
        gap={12}
        scroll={items.length === 0}
        right={
          <HeadAction label={t('community.refresh')} disabled={isFetching} onPress={refresh} />
        }
      >
        {items.length === 0 ? (
          inPlaceOfItems()
        ) : (
          <FlatList
            data={items}
            keyExtractor={({ id }) => id}
            renderItem={({ item }) => <FeedItem item={item} onOpen={() => setOpened(item)} />}
            ItemSeparatorComponent={Hairline}
            initialNumToRender={8}
            windowSize={5}
            refreshControl={<RefreshControl refreshing={isFetching} onRefresh={refresh} />}
            ListHeaderComponent={
              <Column gap={8}>
                <Text preset="small" italic tone="softInk" align="center">
                  {t('community.lead')}
                </Text>
                {trouble && <Notice problem text={troubleText(words, trouble)} />}
                {unhide}
              </Column>
            }
          />
        )}
      </Page>
      {opened && <PostSheet item={opened} onClose={() => setOpened(null)} />}
    </>
  );
}
