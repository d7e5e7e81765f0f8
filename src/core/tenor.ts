export const TENORS = ['favourable', 'mixed', 'adverse'] as const;

/** Which way a text, a plate or a verse leans. */
export type Tenor = (typeof TENORS)[number];
