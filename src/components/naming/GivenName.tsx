import { Stanza } from '@/components/hexagram/Stanza';
import { useSharePicture } from '@/components/share';
import {
  Button,
  Column,
  Notice,
  Page,
  Section,
  Text,
  TextAction,
  VerticalVerse,
} from '@/components/ui';
import type { LiteraryName } from '@/content/names';
import { useWords } from '@/i18n';

import { NamePlate, PoemCredit } from './NamePlate';

export function GivenName({ name, onAgain }: { name: LiteraryName; onAgain: () => void }) {
  const { t, script } = useWords();
  const picture = useSharePicture();
  const content = (
    <>
      <NamePlate name={name} />
      <VerticalVerse phrases={name.poem.zh} ringed={name.characters[script]} />
      <PoemCredit poem={name.poem} />
    </>
  );
  return (
    <Page back="/settings" title={t('naming.title')}>
      <NamePlate name={name} />
      <Section title={t('naming.poem')} gap={16}>
        <PoemCredit poem={name.poem} />
        <Stanza phrases={name.poem.zh} lines={name.poem.english} ringed={name.characters[script]} />
        <Text preset="small" tone="softInk" align="center">
          {t('naming.ringed')}
        </Text>
      </Section>
      <Column gap={8}>
        {picture.isError && <Notice problem text={t('naming.shareFailed')} />}
        <Button
          label={t('naming.share')}
          disabled={picture.isPending}
          onPress={() => picture.mutate({ title: name.pinyin, content })}
        />
        <TextAction label={t('naming.again')} onPress={onAgain} />
      </Column>
      {picture.card}
    </Page>
  );
}
