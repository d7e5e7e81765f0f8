import { useLayout } from '@/theme';

/** Below this, the longest date does not fit between the arrows in display type. */
const NARROW = 320;

export const useNarrow = () => useLayout().column < NARROW;
