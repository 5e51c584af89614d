import { useQuery } from '@tanstack/react-query';

import { files } from '@/services/files';

/** True where a browser has refused to keep the app's storage for good. */
export function useMayBeEvicted(): boolean {
  return useQuery({ queryKey: ['persistent'], queryFn: files.persist }).data === false;
}
