import type { ReactNode } from 'react';

import { HexagramFigure } from '@/components/hexagram/HexagramFigure';
import { Across, Button, goBack, Icon, Page, Section, Text } from '@/components/ui';
import { useWords } from '@/i18n';

const FIGURE_WIDTH = 56;

function Part({
  of,
  children,
}: {
  of: 'ask' | 'hexagram' | 'moving' | 'plate';
  children?: ReactNode;
}) {
  const { t } = useWords();
  return (
    <Section title={t(`cast.guide.${of}.title`)}>
      {children}
      <Text>{t(`cast.guide.${of}.text`)}</Text>
    </Section>
  );
}

/** What a newcomer needs before a first cast. It is offered, and never forced. */
export function GuideScreen() {
  const { t } = useWords();
  return (
    <Page back="/cast" title={t('cast.guide.title')} gap={12}>
      <Part of="ask" />
      <Part of="hexagram" />
      <Part of="moving">
        <Across align="center" justify="center" gap={16}>
          <HexagramFigure lineValues={[9, 8, 8, 6, 7, 8]} width={FIGURE_WIDTH} />
          <Icon name="becomes" size={24} />
          <HexagramFigure lineValues={[8, 8, 8, 7, 7, 8]} width={FIGURE_WIDTH} />
        </Across>
      </Part>
      <Part of="plate" />
      <Button label={t('cast.guide.begin')} onPress={() => goBack('/cast')} />
    </Page>
  );
}
