import type { ReactElement } from 'react';
import { SafeAreaView } from 'react-native-safe-area-context';

import { DAMAGED } from '@/components/repair/damage-words';
import { Remedies } from '@/components/repair/remedies';
import { Button } from '@/components/ui/controls/button';
import { Message } from '@/components/ui/display/message';
import { layout } from '@/components/ui/theme';
import type { StartFailure } from '@/hooks/use-start-up';
import type { Fault } from '@/libs/app-error';

type Wording = [title: string, detail: string];

const UNKNOWN: Wording = [
  'Your trips could not be opened',
  'The phone’s storage did not answer. Nothing has been changed.',
];
const WORDINGS: Partial<Record<Fault, Wording>> = {
  damaged: [DAMAGED.title, DAMAGED.detail],
  locked: [
    'Your trip data is locked',
    'Something else is using it. Close the app fully, or wait a moment, and try again.',
  ],
  'open-elsewhere': [
    'The app is open elsewhere',
    'Your trips are in use in another tab or window. Close that one, then try again.',
  ],
  newer: [
    'Your trips need a newer app',
    'They were saved by a newer version, and have been left untouched. Update the app to open them.',
  ],
  'disk-full': [
    'This phone’s storage is full',
    'Your trips are safe. Free some space, then try again.',
  ],
  'upgrade-failed': [
    'Your trips could not be upgraded',
    'They are safe, and unchanged. Try again, or look for an update to the app.',
  ],
};

export function StartFailureScreen(failure: StartFailure): ReactElement {
  const { fault, retry } = failure;
  const [title, detail] = WORDINGS[fault] ?? UNKNOWN;
  return (
    <SafeAreaView role="main" style={layout.fill}>
      <Message
        level={1}
        icon={fault === 'damaged' ? 'tool' : 'alert-triangle'}
        title={title}
        detail={detail}
      >
        {fault === 'damaged' ? (
          <Remedies {...failure} />
        ) : (
          <Button look="filled" label="Retry" onPress={retry} />
        )}
      </Message>
    </SafeAreaView>
  );
}
