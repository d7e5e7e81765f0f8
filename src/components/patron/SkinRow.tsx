import { Row } from '@/components/ui';
import { useWords } from '@/i18n';
import { useProfile } from '@/stores/profile';

export function SkinRow() {
  const { t } = useWords();
  const on = useProfile((profile) => profile.skin === 'matrix');
  return (
    <Row
      toggles
      title={t('patron.skin')}
      note={t('patron.skinNote')}
      checked={on}
      onPress={() => useProfile.setState({ skin: on ? 'default' : 'matrix' })}
    />
  );
}
