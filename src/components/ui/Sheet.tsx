import type { ReactNode } from 'react';

import { laterPart } from '@/components/frame/laterPart';

export interface SheetProps {
  title: string;
  /** Called once it has slid away. */
  onClose: () => void;
  /** Not dragged away, for content that scrolls by itself. */
  fixed?: boolean;
  /** As a function, they are given the way to slide the sheet away. */
  children: ReactNode | ((close: () => void) => ReactNode);
}

/** Open for as long as it is rendered. Its libraries are not in the first download. */
export const Sheet: (props: SheetProps) => ReactNode = laterPart('SlidingSheet');
