import { t } from '@lingui/core/macro';
import { useNavigation } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import type { ReactElement, ReactNode } from 'react';
import { useFormState } from 'react-hook-form';

import { Button } from '@/components/ui/controls/button';
import { SaveFailure } from '@/components/ui/display/notice';
import { confirmLoss } from '@/components/ui/feedback/confirm';
import { Sheet } from '@/components/ui/navigation/sheet';
import { useBrowserBack } from '@/components/ui/navigation/use-browser-back';

import type { EditorForm } from './use-editor-form';
import { useIsValid } from './use-field';

type SubmitProps = Parameters<typeof Button>[0] & { form: EditorForm };

/** A button that is disabled while the form is invalid. */
export function SubmitButton({ form, disabled, ...button }: SubmitProps): ReactElement {
  const isValid = useIsValid(form);
  return <Button {...button} disabled={disabled || !isValid} />;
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
      banner={form.failure && <SaveFailure error={form.failure} />}
    >
      {children}
      <DiscardGuard form={form} />
    </Sheet>
  );
}
