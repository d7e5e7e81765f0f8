export const STUDY_TABS = ['text', 'gloss', 'essay', 'commentary', 'artwork', 'lines'] as const;

export type StudyTab = (typeof STUDY_TABS)[number];

const SECTIONS = ['judgment', 'tuan', 'image', 'sequence', 'miscellany', 'pairing'];
const MOST_PARAGRAPHS = 16;

/** Where a tab can open: at a section, or at a line or paragraph by its number. */
export const LANDMARKS = [
  ...SECTIONS,
  ...Array.from({ length: MOST_PARAGRAPHS }, (_, index) => String(index + 1)),
];
