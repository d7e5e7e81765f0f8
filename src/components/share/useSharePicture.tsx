import { useMutation } from '@tanstack/react-query';
import { type ReactNode, useState } from 'react';
import type { View } from 'react-native';

import { sharePicture } from '@/services/share';

import { OffScreenCard } from './OffScreenCard';

interface Picture {
  /** Names the file. Never the user's question. */
  title: string;
  /** Drawn at once, so whatever it shows must be loaded already. */
  content: ReactNode;
}

/** `mutate` draws a card, captures it and offers it. Render `card` anywhere in the page. */
export function useSharePicture() {
  const [card, setCard] = useState<ReactNode>(null);
  const sharing = useMutation({
    mutationFn: async ({ title, content }: Picture) => {
      const view = await new Promise<View>((onDrawn) =>
        setCard(<OffScreenCard onDrawn={onDrawn}>{content}</OffScreenCard>),
      );
      await sharePicture(view, title);
    },
    onSettled: () => setCard(null),
  });
  return { ...sharing, card };
}
