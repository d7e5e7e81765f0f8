import type { Study } from '@/content/library';

export interface PanelProps {
  number: number;
  study: Study;
}
