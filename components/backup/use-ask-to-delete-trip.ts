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
        choices: [{ answer: 'here', label: 'Delete', destructive: true }],
      });
    }
    const held = copies === 1 ? 'An earlier copy also holds' : `${copies} earlier copies also hold`;
    return ask<Answer>({
      title,
      message: `${message}\n\n${held} this trip, in Settings under Earlier data.`,
      choices: [
        { answer: 'here', label: 'Delete here only', destructive: true },
        { answer: 'everywhere', label: 'Delete there too', destructive: true },
      ],
    });
  };
}
