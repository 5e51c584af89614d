import type { ReactElement } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Field } from '@/components/ui/forms/field';
import { layout, RADIUS } from '@/components/ui/theme';
import { toastFailure } from '@/components/ui/feedback/toast';
import { useAllowance } from '@/hooks/use-premium';

import { Cover } from './cover';

type Props = {
  file: string | null;
  picking: boolean;
  pick(): Promise<string | null>;
  onChange(file: string | null): void;
};

export function CoverField({ file, picking, pick, onChange }: Props): ReactElement {
  const allow = useAllowance();

  async function choose(): Promise<void> {
    if (!(await allow('covers'))) return;
    Keyboard.dismiss();
    const picked = await pick().catch(toastFailure('Could not use that photo'));
    if (picked) onChange(picked);
  }

  return (
    <Field label="Cover photo">
      {file && <Cover tripId="" file={file} style={styles.preview} />}
      <View style={layout.wrap}>
        <Button
          look="tinted"
          icon="image"
          label={file ? 'Change photo' : 'Choose photo'}
          busy={picking}
          onPress={choose}
        />
        {file && (
          <Button
            look="danger"
            label="Remove"
            aria-label="Remove photo"
            onPress={() => onChange(null)}
          />
        )}
      </View>
    </Field>
  );
}

const styles = StyleSheet.create({ preview: { height: 150, borderRadius: RADIUS.input } });
