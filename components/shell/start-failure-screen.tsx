import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { SafeAreaView } from 'react-native-safe-area-context';

import { damagedDetail, damagedTitle } from '@/components/repair/damage-words';
import { Remedies } from '@/components/repair/remedies';
import { Button } from '@/components/ui/controls/button';
import { Message } from '@/components/ui/display/message';
import { layout } from '@/components/ui/theme';
import type { StartFailure } from '@/hooks/use-start-up';
import type { Fault } from '@/libs/app-error';

function describeFault(fault: Fault): [title: string, detail: string] {
  switch (fault) {
    case 'damaged':
      return [damagedTitle(), damagedDetail()];
    case 'locked':
      return [
        t`Your trip data is locked`,
        t`Something else is using it. Close the app fully, or wait a moment, and try again.`,
      ];
    case 'open-elsewhere':
      return [
        t`The app is open elsewhere`,
        t`Your trips are in use in another tab or window. Close that one, then try again.`,
      ];
    case 'newer':
      return [
        t`Your trips need a newer app`,
        t`They were saved by a newer version, and have been left untouched. Update the app to open them.`,
      ];
    case 'disk-full':
      return [
        t`This phone’s storage is full`,
        t`Your trips are safe. Free some space, then try again.`,
      ];
    case 'upgrade-failed':
      return [
        t`Your trips could not be upgraded`,
        t`They are unchanged. Try again, or look for an update to the app.`,
      ];
    default:
      return [
        t`Your trips could not be opened`,
        t`Nothing has been changed. Try again, and repair them if that does not help.`,
      ];
  }
}

/** Another connection is still writing to the data, so replacing it would lose those writes. */
const IN_USE: Fault[] = ['locked', 'open-elsewhere'];

export function StartFailureScreen(failure: StartFailure): ReactElement {
  const { fault, retry } = failure;
  const [title, detail] = describeFault(fault);
  return (
    <SafeAreaView role="main" style={layout.fill}>
      <Message
        level={1}
        icon={fault === 'damaged' ? 'tool' : 'alert-triangle'}
        title={title}
        detail={detail}
      >
        {fault !== 'damaged' && <Button look="filled" label={t`Retry`} onPress={retry} />}
        {!IN_USE.includes(fault) && <Remedies {...failure} />}
      </Message>
    </SafeAreaView>
  );
}
