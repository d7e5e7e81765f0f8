import { InkPicture } from '@/components/ink/InkPicture';
import { paintCast } from '@/core/ink';
import type { Reading } from '@/core/journal/records';
import { useWords } from '@/i18n';

export function CastPicture({ reading: { artSeed, lineValues } }: { reading: Reading }) {
  const { t } = useWords();
  return <InkPicture picture={paintCast(artSeed, lineValues)} label={t('cast.picture')} />;
}
