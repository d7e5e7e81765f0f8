import type { Language } from '../language';
import { en } from './en';
import type { PlatePhrases } from './phrases';
import { zhHans } from './zh-Hans';
import { zhHant } from './zh-Hant';

export const PHRASES: Record<Language, PlatePhrases> = { en, 'zh-Hans': zhHans, 'zh-Hant': zhHant };
