export { type Theme, useLayout, useTheme } from './context';
export { MARGIN, ROW_HEIGHT, TOUCH } from './layout';
export {
  BRONZE,
  CLEAR,
  ELEMENT_TONES,
  type Palette,
  PALETTES,
  TENOR_TONES,
  type Tone,
} from './palettes';
export { FACES } from '@/config/faces';
export { type Preset, PRESETS, SYSTEM_SERIF } from './type';
