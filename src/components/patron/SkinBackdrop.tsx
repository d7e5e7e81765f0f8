import { useLaterCode } from '@/components/frame/useLaterCode';
import { useTheme } from '@/theme';

function LoadedBackdrop() {
  const code = useLaterCode().data;
  return code && <code.FallingGlyphs />;
}

/** What the patron skin puts behind a page. */
export function SkinBackdrop() {
  return useTheme().skin === 'matrix' ? <LoadedBackdrop /> : null;
}
