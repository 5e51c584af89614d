import { t } from '@lingui/core/macro';
import type { ReactElement } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { PremiumMark } from '@/components/ui/display/premium-mark';
import { toastFailure } from '@/components/ui/feedback/toast';
import { Field } from '@/components/ui/forms/field';
import type { EditorForm } from '@/components/ui/forms/use-editor-form';
import { useFieldValue } from '@/components/ui/forms/use-field';
import { layout, RADIUS } from '@/components/ui/theme';
import { useAllowance } from '@/hooks/use-premium';
import type { CoverPicker } from '@/hooks/use-trip-editing';
import type { TripForm } from '@/libs/forms/trip';

import { Cover } from './cover';

type Props = { form: EditorForm<TripForm>; tripId: string; picker: CoverPicker };

export function CoverField({ form, tripId, picker }: Props): ReactElement {
  const file = useFieldValue(form, 'coverFile');
  const allow = useAllowance();

  async function choose(): Promise<void> {
    if (!(await allow('covers'))) return;
    Keyboard.dismiss();
    const coverFile = await picker.pick().catch(toastFailure(t`Could not use that photo`));
    if (coverFile) form.set({ coverFile });
  }

  return (
    <Field label={t`Cover photo`}>
      {file && (
        <Cover
          trip={{ id: tripId, title: '', destinations: [], coverFile: file }}
          style={styles.preview}
        />
      )}
      <View style={[layout.wrap, styles.buttons]}>
        <Button
          look="tinted"
          icon="image"
          label={file ? t`Change photo` : t`Choose photo`}
          busy={picker.picking}
          onPress={choose}
        />
        <PremiumMark />
        {file && (
          <Button
            look="danger"
            label={t`Remove`}
            aria-label={t`Remove photo`}
            onPress={() => form.set({ coverFile: null })}
          />
        )}
      </View>
    </Field>
  );
}

const styles = StyleSheet.create({
  preview: { height: 150, borderRadius: RADIUS.input },
  buttons: { alignItems: 'center' },
});
