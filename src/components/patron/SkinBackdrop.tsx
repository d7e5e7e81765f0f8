import { useQuery } from '@tanstack/react-query';

import { useTheme } from '@/theme';

const loadGlyphs = () => import('./FallingGlyphs');

function LoadedBackdrop() {
  const glyphs = useQuery({ queryKey: ['skin'], queryFn: loadGlyphs }).data;
  return glyphs ? <glyphs.FallingGlyphs /> : null;
}

/** What the patron skin puts behind a page. Its code is fetched only once the skin is on. */
export function SkinBackdrop() {
  return useTheme().skin === 'matrix' ? <LoadedBackdrop /> : null;
}
