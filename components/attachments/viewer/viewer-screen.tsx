import { t } from '@lingui/core/macro';
import { StatusBar } from 'expo-status-bar';
import { lazy, Suspense, use, type ReactElement } from 'react';
import { View } from 'react-native';

import { LoadedOnce } from '@/components/ui/display/loaded';
import { useParams } from '@/components/ui/navigation/navigation';
import { layout, ThemeContext } from '@/components/ui/theme';
import { useAttachment } from '@/hooks/use-attachments';

const Viewer = lazy(() => import('./viewer').then((loaded) => ({ default: loaded.Viewer })));

/** It is light in both themes, since a scanner needs black on white. */
export function ViewerScreen(): ReactElement {
  const { tripId = '', id = '' } = useParams();
  const light = { ...use(ThemeContext), dark: false };
  return (
    <LoadedOnce goneTitle={t`This attachment is not here`} from={[useAttachment(tripId, id)]}>
      {(attachment) => (
        <Suspense fallback={<View aria-busy style={layout.fill} />}>
          <ThemeContext value={light}>
            <StatusBar style="dark" />
            <Viewer opened={attachment} />
          </ThemeContext>
        </Suspense>
      )}
    </LoadedOnce>
  );
}
