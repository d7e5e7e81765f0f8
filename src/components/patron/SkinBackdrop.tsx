import { laterPart } from '@/components/frame/laterPart';
import { useTheme } from '@/theme';

const FallingGlyphs = laterPart('FallingGlyphs');

/** What the patron skin puts behind a page. */
export function SkinBackdrop() {
  return useTheme().skin === 'matrix' ? <FallingGlyphs /> : null;
}
