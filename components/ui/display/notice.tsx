import { t } from '@lingui/core/macro';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';

import { explainFailure } from '@/components/ui/feedback/failure-words';

import { Icon } from './icon';
import { layout, RADIUS, SPACE, themed } from '@/components/ui/theme';
import { Text } from './text';

type Props = { title: string; detail?: string; alarming?: boolean; children?: ReactNode };

export function Notice({ title, detail, alarming, children }: Props): ReactElement {
  const styles = useStyles();
  return (
    <View
      role={alarming ? 'alert' : 'status'}
      aria-live="polite"
      style={[styles.notice, alarming && styles.alarming]}
    >
      <View style={layout.row}>
        <Icon
          name={alarming ? 'alert-circle' : 'info'}
          size={18}
          tone={alarming ? 'red' : 'accent'}
        />
        <View style={[layout.fill, layout.lines]}>
          <Text kind="row" tone={alarming ? 'red' : 'text'}>
            {title}
          </Text>
          {detail && (
            <Text kind="meta" tone="text">
              {detail}
            </Text>
          )}
        </View>
      </View>
      {children}
    </View>
  );
}

export function SaveFailure({
  error,
  children,
}: {
  error: unknown;
  children?: ReactNode;
}): ReactElement {
  return (
    <Notice alarming title={t`Could not save`} detail={explainFailure(error)}>
      {children}
    </Notice>
  );
}

const useStyles = themed((palette) => ({
  notice: { padding: SPACE.inset, borderRadius: RADIUS.input, backgroundColor: palette.tint },
  alarming: { backgroundColor: palette.card, borderWidth: 1, borderColor: palette.red },
}));
