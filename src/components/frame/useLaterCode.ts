import { useQuery } from '@tanstack/react-query';

/**
 * All that Today does not need is one download, fetched once Today shows. As several, whatever two
 * of them shared would be bundled into the first.
 */
export const useLaterCode = (enabled = true) =>
  useQuery({ queryKey: ['code'], queryFn: () => import('./laterCode'), gcTime: Infinity, enabled });
