import { useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

/** The running head, the question, the caption, the buttons and the tab bar. */
const FIXED_HEIGHT = 330;
/** The picture, the lines and the coins, on a phone of 390 × 844. */
const STAGE = { width: 374, height: 514 };
const LEAST_SCALE = 0.42;

/** How large the ritual is drawn, so that it fills a tablet and fits a short phone. */
export function useStageScale() {
  const { width, height } = useWindowDimensions();
  const { top, bottom } = useSafeAreaInsets();
  const byHeight = (height - top - bottom - FIXED_HEIGHT) / STAGE.height;
  return Math.min((width - 16) / STAGE.width, Math.max(LEAST_SCALE, byHeight));
}
