import { Platform } from 'react-native';

/** For Chinese that users type, which our subsets may lack. */
export const SYSTEM_SERIF = Platform.select({ ios: 'ui-serif', default: 'serif' });

type Measure = readonly [size: number, lineHeight: number];

interface PresetSpec {
  latin: Measure;
  chinese: Measure;
  /** Large type grows less than the reader's text size asks, so that words still fit a line. */
  maxScale: number;
}

export const PRESETS = {
  display: { latin: [34, 40], chinese: [30, 42], maxScale: 1.3 },
  heading: { latin: [28, 36], chinese: [25, 36], maxScale: 1.4 },
  subhead: { latin: [22, 30], chinese: [20, 32], maxScale: 1.7 },
  body: { latin: [19, 28], chinese: [18, 31], maxScale: 2 },
  classical: { latin: [21, 34], chinese: [20, 34], maxScale: 2 },
  small: { latin: [16, 24], chinese: [15, 24], maxScale: 2 },
  caption: { latin: [14, 18], chinese: [12.5, 18], maxScale: 2 },
  label: { latin: [12.5, 18], chinese: [14, 20], maxScale: 2 },
} as const satisfies Record<string, PresetSpec>;

export type Preset = keyof typeof PRESETS;
