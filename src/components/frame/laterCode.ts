export * as screens from './laterScreens';
export { FallingGlyphs } from '@/components/patron/FallingGlyphs';
export { SlidingSheet } from '@/components/ui/SlidingSheet';
export { startBackgroundWork } from '@/stores/background';
