import { plural, t } from '@lingui/core/macro';

import { ask } from '@/components/ui/feedback/dialog';
import { useCountEarlierCopiesOf } from '@/hooks/use-earlier-data';

type Answer = 'here' | 'everywhere';
type AskToDeleteTrip = (tripId: string, title: string, message: string) => Promise<Answer | null>;

/** Asks before a trip is deleted. Where Earlier data holds it too, it offers to delete it there. */
export function useAskToDeleteTrip(): AskToDeleteTrip {
  const countCopiesOf = useCountEarlierCopiesOf();
  return async (tripId, title, message) => {
    const copies = await countCopiesOf(tripId);
    if (copies === 0) {
      return ask({
        title,
        message,
        choices: [{ answer: 'here', label: t`Delete`, destructive: true }],
      });
    }
    const held = plural(copies, {
      one: 'An earlier copy also holds this trip, in Settings under Earlier data.',
      other: '# earlier copies also hold this trip, in Settings under Earlier data.',
    });
    return ask<Answer>({
      title,
      message: `${message}\n\n${held}`,
      choices: [
        { answer: 'here', label: t`Delete here only`, destructive: true },
        { answer: 'everywhere', label: t`Delete there too`, destructive: true },
      ],
    });
  };
}
