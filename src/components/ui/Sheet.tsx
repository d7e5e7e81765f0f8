import type { ReactNode } from 'react';

import { useLaterCode } from '@/components/frame/useLaterCode';

import { Pending } from './Notice';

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
export function Sheet(props: SheetProps) {
  const code = useLaterCode();
  if (code.data) return <code.data.SlidingSheet {...props} />;
  return code.isError && <Pending of={code} />;
}
