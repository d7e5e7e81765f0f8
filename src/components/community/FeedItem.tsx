import { useMutation } from '@tanstack/react-query';
import { router } from 'expo-router';

import { troubleText } from '@/components/account/troubleText';
import { Across, Button, Column, Icon, Notice, Row, Rows, Sheet, Touch } from '@/components/ui';
import type { CommunalItem } from '@/core/api';
import { wallClockIn } from '@/core/calendar/zones';
import { useWords } from '@/i18n';
import { api } from '@/services/api';
import { troubleOf } from '@/services/api/errors';
import { hidePost, useHiddenPosts } from '@/stores/hiddenPosts';
import { useTimeZone } from '@/stores/settings';

import { CastLine } from './CastLine';

const openHexagram = ({ hex }: CommunalItem) => router.push(`/hexagram/${hex}`);

function ItemLine({ item, clamped }: { item: CommunalItem; clamped?: boolean }) {
  const { t, date, time } = useWords();
  const { hex, resultHex, question, at, source } = item;
  const { day, minutes } = wallClockIn(new Date(at), useTimeZone());
  const note = `${t(`community.sources.${source}`)} · ${date(day)} ${time(minutes)}`;
  return (
    <CastLine hex={hex} resultHex={resultHex} question={question} note={note} clamped={clamped} />
  );
}

/** A question opens its sheet. A bare cast has nothing more to show, and leads to its hexagram. */
export function FeedItem({ item, onOpen }: { item: CommunalItem; onOpen: () => void }) {
  return (
    <Touch
      role={item.question ? 'button' : 'link'}
      onPress={item.question ? onOpen : () => openHexagram(item)}
    >
      <Across align="center" gap={8}>
        <Column fill>
          <ItemLine clamped item={item} />
        </Column>
        <Icon name={item.question ? 'down' : 'next'} tone="softInk" size={16} />
      </Across>
    </Touch>
  );
}

interface PostSheetProps {
  item: CommunalItem;
  onClose: () => void;
}

export function PostSheet({ item, onClose }: PostSheetProps) {
  const words = useWords();
  const { t } = words;
  const hide = () => hidePost(item.id);
  const report = useMutation({ mutationFn: () => api.report(item.id), onSuccess: hide });
  const reported = report.isPending || report.isSuccess;
  const hidden = useHiddenPosts(({ ids }) => ids.includes(item.id));
  const trouble = report.error && troubleOf(report.error);

  function read() {
    onClose();
    openHexagram(item);
  }

  return (
    <Sheet title={t('community.post.title')} onClose={onClose}>
      {(close) =>
        hidden ? (
          <>
            <Notice text={t(reported ? 'community.post.reported' : 'community.post.hidden')} />
            <Button label={t('community.post.done')} onPress={close} />
          </>
        ) : (
          <Rows>
            <ItemLine item={item} />
            <Row title={t('community.post.read')} onPress={read} />
            <Row
              title={t('community.post.hide')}
              note={t('community.post.hideNote')}
              onPress={hide}
            />
            <Column>
              <Row
                tone="cinnabar"
                title={t('community.post.report')}
                note={t('community.post.reportNote')}
                onPress={() => reported || report.mutate()}
              />
              {trouble && (
                <Notice
                  problem
                  text={
                    trouble === 'dailyLimit'
                      ? t('community.post.dailyLimit')
                      : troubleText(words, trouble)
                  }
                />
              )}
            </Column>
          </Rows>
        )
      }
    </Sheet>
  );
}
