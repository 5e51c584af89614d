import { t } from '@lingui/core/macro';
// eslint-disable-next-line no-restricted-imports -- this is the phone's side of the dialog API
import { Alert } from 'react-native';

import type { Question } from './dialog-types';

/** Resolves to the chosen answer, or to null if the question is declined. */
export function ask<T extends string>({
  title,
  message,
  choices,
  decline = t`Cancel`,
}: Question<T>): Promise<T | null> {
  return new Promise((resolve) => {
    const buttons = choices.map(({ answer, label, destructive }) => ({
      text: label,
      style: destructive ? ('destructive' as const) : ('default' as const),
      onPress: () => resolve(answer),
    }));
    Alert.alert(
      title,
      message,
      [{ text: decline, style: 'cancel', onPress: () => resolve(null) }, ...buttons],
      {
        cancelable: true,
        onDismiss: () => resolve(null),
      },
    );
  });
}

/** A phone draws its dialogs itself. */
export function DialogHost(): null {
  return null;
}
