import { t } from '@lingui/core/macro';
import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { ActivityIndicator, View } from 'react-native';

import { layout, themed } from '@/components/ui/theme';

import { PdfPage, readPageSizes } from './pdf';
import { Stepper } from './stepper';
import type { OnStep } from './swipes';
import { Zoomable, type Size } from './zoomable';

type Props = { uri: string; name: string; onStep: OnStep; onError(): void };

export function PdfPages({ uri, name, onStep, onError }: Props): ReactElement {
  const styles = useStyles();
  const [pages, setPages] = useState<Size[]>([]);
  const [index, setIndex] = useState(0);
  const fail = useEffectEvent(onError);
  useEffect(() => {
    readPageSizes(uri).then(
      (sizes) => (sizes.length > 0 ? setPages(sizes) : fail()),
      () => fail(),
    );
  }, [uri]);

  const page = pages[index];
  if (!page) return <ActivityIndicator aria-label={t`Opening`} style={layout.fill} />;
  const turn = (by: number): void => setIndex(pages[index + by] ? index + by : index);
  const [number, count] = [index + 1, pages.length];
  return (
    <View style={styles.desk}>
      <Zoomable
        key={index}
        aspectRatio={page.width / page.height || 1}
        onStep={onStep}
        onTurn={turn}
      >
        {(size) => (
          <View accessible role="img" aria-label={t`${name}, page ${number}`} style={size}>
            <PdfPage uri={uri} index={index} size={size} onError={onError} />
          </View>
        )}
      </Zoomable>
      {count > 1 && (
        <Stepper
          label={t`Page ${number} of ${count}`}
          back={{ icon: 'chevron-up', label: t`Previous page`, disabled: number === 1 }}
          forward={{ icon: 'chevron-down', label: t`Next page`, disabled: number === count }}
          onStep={turn}
        />
      )}
    </View>
  );
}

const useStyles = themed((palette) => ({ desk: { flex: 1, backgroundColor: palette.page } }));
