import { useQuery } from '@tanstack/react-query';
import { useState } from 'react';

import { Page, Pending } from '@/components/ui';
import { type LiteraryName, loadNames } from '@/content/names';
import { nameFor, type NamingAnswer } from '@/core/naming';
import { useWords } from '@/i18n';
import { lightTap } from '@/services/haptics';
import { announce } from '@/services/systemUi';
import { useProfile } from '@/stores/profile';

import { GivenName } from './GivenName';
import { Ritual } from './Ritual';

function Naming({ names }: { names: LiteraryName[] }) {
  const { t, english, script } = useWords();
  const kept = useProfile((profile) => profile.literaryName);
  const [choosing, setChoosing] = useState(false);
  const name = names.find(({ characters }) => characters.hant === kept?.hant);

  const bestow = (answers: NamingAnswer[]) => {
    const given = nameFor(names, answers);
    useProfile.setState({ literaryName: given.characters });
    setChoosing(false);
    lightTap();
    announce(t('naming.given', { name: english ? given.english : given.characters[script] }));
  };

  if (name && !choosing) return <GivenName name={name} onAgain={() => setChoosing(true)} />;
  return <Ritual onAnswered={bestow} onKeep={name && (() => setChoosing(false))} />;
}

export function NamingScreen() {
  const { t, language } = useWords();
  const names = useQuery({ queryKey: ['names', language], queryFn: () => loadNames(language) });
  if (names.data) return <Naming names={names.data} />;
  return (
    <Page back="/settings" title={t('naming.title')}>
      <Pending of={names} />
    </Page>
  );
}
