import { t } from '@lingui/core/macro';
import { useNavigation } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { use, type ReactElement, type ReactNode } from 'react';
import { useFormState } from 'react-hook-form';
import { Pressable, StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/controls/button';
import { Touchable } from '@/components/ui/controls/touchable';
import { Icon } from '@/components/ui/display/icon';
import { SaveFailure } from '@/components/ui/display/notice';
import { Text } from '@/components/ui/display/text';
import { confirmLoss } from '@/components/ui/feedback/confirm';
import { Sheet } from '@/components/ui/navigation/sheet';
import { useBrowserBack } from '@/components/ui/navigation/use-browser-back';
import { SheetScrollContext } from '@/components/ui/navigation/use-sheet-scroll';
import { layout, SPACE } from '@/components/ui/theme';

import type { EditorForm } from './use-editor-form';
import { useFirstError, useIsValid } from './use-field';

type SubmitProps = Parameters<typeof Button>[0] & { form: EditorForm };

/** A button that is disabled while the form is invalid. A tap on it then shows what is wrong. */
export function SubmitButton({ form, disabled, style, ...button }: SubmitProps): ReactElement {
  const isValid = useIsValid(form);
  const sheet = use(SheetScrollContext);
  function explain(): void {
    form.showErrors();
    sheet?.revealFirstError();
  }
  return (
    <View style={style}>
      <Button {...button} disabled={disabled || !isValid} />
      {!isValid && (
        <Pressable aria-hidden tabIndex={-1} onPress={explain} style={StyleSheet.absoluteFill} />
      )}
    </View>
  );
}

/** Says why Save is disabled while the field with the error is out of view. */
function HiddenError({ form }: { form: EditorForm }): ReactElement | null {
  const error = useFirstError(form);
  const sheet = use(SheetScrollContext);
  if (!error) return null;
  return (
    <Touchable onPress={() => sheet?.revealFirstError()} style={[layout.row, styles.error]}>
      <Icon name="alert-circle" size={18} tone="red" />
      <Text kind="meta" tone="red" style={layout.shrink}>
        {error}
      </Text>
    </Touchable>
  );
}

function DiscardGuard({ form }: { form: EditorForm }): null {
  const { isDirty } = useFormState({ control: form.control });
  const navigation = useNavigation();
  useBrowserBack('screen', isDirty ? form.cancel : null);
  usePreventRemove(isDirty, ({ data }) => {
    const leave = (): void => navigation.dispatch(data.action);
    if (form.isFinished()) return leave();
    form.finishWith(async () => {
      const message = t`What you entered here will be lost.`;
      if (!(await confirmLoss(t`Discard changes?`, message, t`Discard`, t`Keep editing`)))
        return false;
      await form.discard();
      return leave;
    });
  });
  return null;
}

type Props = {
  title: string;
  form: EditorForm;
  saveLabel?: string;
  /** Holds Save back for a reason that the rules do not know, such as a photo still being read. */
  saveDisabled?: boolean;
  /** Stays at the foot of the sheet, above the keyboard. */
  footer?: ReactNode;
  children: ReactNode;
};

export function FormSheet({
  form,
  saveLabel,
  saveDisabled,
  children,
  ...sheet
}: Props): ReactElement {
  return (
    <Sheet
      {...sheet}
      left={<Button label={t`Cancel`} onPress={form.cancel} />}
      right={
        <SubmitButton
          form={form}
          label={saveLabel ?? t`Save`}
          disabled={saveDisabled}
          onPress={form.submit}
        />
      }
      hiddenError={<HiddenError form={form} />}
      banner={form.failure && <SaveFailure error={form.failure} />}
    >
      {children}
      <DiscardGuard form={form} />
    </Sheet>
  );
}

const styles = StyleSheet.create({ error: { paddingHorizontal: SPACE.gutter } });
