export * as screens from './laterScreens';
export { FallingGlyphs } from '@/components/patron/FallingGlyphs';
export { SlidingSheet } from '@/components/ui/SlidingSheet';
export { startBackgroundWork } from '@/stores/background';
export { VerdictSheet } from '@/components/almanac/VerdictSheet';
export { DayDetails } from '@/components/today/DayDetails';
export { Definitions } from '@/components/ui/Definitions';
