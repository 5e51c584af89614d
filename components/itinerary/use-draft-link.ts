import type { Href } from 'expo-router';

import { links } from '@/components/ui/navigation/links';
import { useHandedDraft, type PlanDraft } from '@/hooks/use-items';

/** Hands a draft to the plan editor and returns the link that opens it. Call it in a handler. */
export function useDraftLink(): (tripId: string, draft: PlanDraft) => Href {
  const handedDraft = useHandedDraft();
  return (tripId, draft) => {
    handedDraft.set(draft);
    return links.itemEditor(tripId, { from: 'draft' });
  };
}
