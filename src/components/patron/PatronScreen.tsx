import { useMutation } from '@tanstack/react-query';
import { useMemo } from 'react';
import { View } from 'react-native';

import { InkPicture } from '@/components/ink/InkPicture';
import { Button, Column, Notice, Page, Text, TextAction } from '@/components/ui';
import { paintHexagram } from '@/core/ink';
import { useWords } from '@/i18n';
import { announce } from '@/services/systemUi';
import { claimPatronage, useProfile } from '@/stores/profile';
import { PALETTES, type Theme } from '@/theme';
import { ThemeContext } from '@/theme/context';

import { PatronMark } from './PatronMark';
import { SkinRow } from './SkinRow';

const SKIN: Theme = { colors: PALETTES.matrix, scheme: 'dark', skin: 'matrix' };
const PREVIEW = { hexagram: 52, seed: 0, subject: '月松' };

function SkinPreview() {
  const { t } = useWords();
  const picture = useMemo(() => paintHexagram(PREVIEW.hexagram, PREVIEW.seed, PREVIEW.subject), []);
  return (
    <ThemeContext value={SKIN}>
      <View style={{ backgroundColor: SKIN.colors.paper }}>
        <InkPicture picture={picture} label={t('patron.preview')} />
      </View>
    </ThemeContext>
  );
}

function Offer() {
  const { t } = useWords();
  const claiming = useMutation({
    mutationFn: claimPatronage,
    onSuccess: (claimed) => claimed && announce(t('patron.thanks')),
  });
  return (
    <Column gap={8}>
      {claiming.isError && <Notice problem text={t('patron.failed')} />}
      <Button label={t('patron.become')} onPress={() => claiming.mutate('purchase')} />
      <TextAction label={t('patron.restore')} onPress={() => claiming.mutate('restore')} />
      {claiming.data === false && <Notice text={t('patron.nothingToRestore')} />}
    </Column>
  );
}

function Thanks() {
  const { t } = useWords();
  return (
    <Column gap={8}>
      <Column gap={8} align="center">
        <PatronMark size={48} label={t('patron.mark')} />
        <Text preset="subhead" heading={2} align="center">
          {t('patron.thanks')}
        </Text>
      </Column>
      <SkinRow />
    </Column>
  );
}

export function PatronScreen() {
  const { t } = useWords();
  const patron = useProfile((profile) => profile.patron);
  return (
    <Page back="/settings" title={t('patron.title')}>
      <SkinPreview />
      <Text>{t('patron.offer')}</Text>
      <Text tone="softInk">{t('patron.free')}</Text>
      {patron ? <Thanks /> : <Offer />}
    </Page>
  );
}
