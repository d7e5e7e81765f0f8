import { type ReactNode, useState } from 'react';

import { DefinitionSheet, type TermRef } from './Explained';
import { unlessStray } from './strayTaps';
import { Text, type TextProps } from './Text';

export interface Annotation {
  /** As they stand in the text. Words that it lacks are passed over. */
  words: string;
  of: TermRef;
}

export interface AnnotatedProps extends TextProps {
  text: string;
  terms?: readonly Annotation[];
  /** Set before the text, in the same paragraph. */
  opening?: ReactNode;
}

const CLOSING_MARKS = /^[，。、；：？！）,.;:?!)]+/;

/** A sentence in which each term of art, where it first appears, explains itself when tapped. */
export function Annotated({ text, terms = [], opening, ...props }: AnnotatedProps) {
  const [open, setOpen] = useState<TermRef | null>(null);
  const found = terms
    .map((term) => ({ ...term, start: text.indexOf(term.words) }))
    .sort(
      (first, second) => first.start - second.start || second.words.length - first.words.length,
    );
  const parts: ReactNode[] = [];
  let end = 0;
  for (const { words, of, start } of found) {
    if (start < end) continue;
    // A browser's button is one unbreakable box, so the mark that may not start a line goes inside it.
    const [mark = ''] = CLOSING_MARKS.exec(text.slice(start + words.length)) ?? [];
    parts.push(
      text.slice(end, start),
      <Text key={start} role="button" aria-label={words} onPress={unlessStray(() => setOpen(of))}>
        <Text dotted>{words}</Text>
        {mark}
      </Text>,
    );
    end = start + words.length + mark.length;
  }
  return (
    <>
      <Text {...props}>{[opening, ...parts, text.slice(end)]}</Text>
      {open && <DefinitionSheet terms={[open]} onClose={() => setOpen(null)} />}
    </>
  );
}
