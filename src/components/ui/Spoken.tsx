import { useEffect, useRef } from 'react';

import { announce } from '@/services/systemUi';

export interface SpokenProps {
  text: string;
  /** Also when it first appears, not only when it changes. */
  atOnce?: boolean;
}

/** Does on a phone what the roles `alert` and `status` do in a browser. */
export function Spoken({ text, atOnce }: SpokenProps) {
  const said = useRef(atOnce ? '' : text);
  useEffect(() => {
    if (text !== said.current) announce(text);
    said.current = text;
  }, [text]);
  return null;
}
