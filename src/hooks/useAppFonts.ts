import { loadAsync, useFonts } from 'expo-font';
import { useEffect } from 'react';

import type { Script } from '@/content/language';
import { logFault } from '@/services/faults';
import { FACES } from '@/theme';

import italic from '../../assets/generated/garamond-italic.ttf';
import roman from '../../assets/generated/garamond-regular.ttf';
import semibold from '../../assets/generated/garamond-semibold.ttf';
import hans from '../../assets/generated/serif-hans.ttf';
import hant from '../../assets/generated/serif-hant.ttf';

const LATIN = { [FACES.roman]: roman, [FACES.italic]: italic, [FACES.semibold]: semibold };
const CHINESE = { hans: { [FACES.hans]: hans }, hant: { [FACES.hant]: hant } };
/** Adding a face makes a browser set all its text again, which the first page should not wait for. */
const FIRST_PAGE_MS = 700;

/** The first page waits for its own script's face only. A face that fails must not hold it up. */
export function useAppFonts(script: Script): boolean {
  const [loaded, failure] = useFonts({ ...LATIN, ...CHINESE[script] });
  useEffect(() => {
    if (!loaded) return;
    const loadBoth = () =>
      loadAsync({ ...CHINESE.hans, ...CHINESE.hant }).catch((error: unknown) =>
        logFault('loading a font', error),
      );
    const timer = setTimeout(loadBoth, FIRST_PAGE_MS);
    return () => clearTimeout(timer);
  }, [loaded]);
  return loaded || failure !== null;
}
