/** What a composer that needs no texts answers. */
export const anAnswer = (text: string) =>
  ({
    text,
    outlook: 'guarded',
    voices: { text: 'favourable', plate: 'adverse', verse: 'adverse' },
  }) as const;
