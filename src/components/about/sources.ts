import type { Messages } from '@/i18n/messages';

type AboutText = Messages['about'];

export interface Source {
  id: keyof AboutText['credits'];
  /** Absent for the public domain. */
  licence?: string;
  address?: string;
}

const OFL = { licence: 'SIL Open Font License 1.1', address: 'openfontlicense.org' };

/** NOTICE.md gives the same in full. */
export const SOURCES: Record<keyof AboutText['groups'], Source[]> = {
  texts: [
    { id: 'zhouyi', licence: 'MIT', address: 'github.com/freizl/yijing' },
    { id: 'yilin', licence: 'CC BY-SA', address: 'github.com/Subiectum/Zhouyi' },
    { id: 'poems', licence: 'MIT', address: 'github.com/chinese-poetry' },
    { id: 'commentaries', address: 'github.com/kanripo' },
    { id: 'legge', licence: 'CC BY-SA 3.0', address: 'chinesenotes.com' },
    { id: 'simplified', licence: 'MIT · Apache 2.0', address: 'github.com/nk2028/opencc-js' },
  ],
  rules: [
    { id: 'divination' },
    { id: 'almanac', address: 'github.com/kanripo/KR3g0051' },
    { id: 'astronomy', licence: 'MIT', address: 'github.com/6tail/tyme4ts' },
    { id: 'zones', licence: 'CC0 1.0 · ODbL 1.0', address: 'openstreetmap.org/copyright' },
    { id: 'cldr', licence: 'Unicode-3.0', address: 'cldr.unicode.org' },
  ],
  fonts: [
    { id: 'garamond', ...OFL },
    { id: 'noto', ...OFL },
  ],
};
