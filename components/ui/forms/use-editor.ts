import { zodResolver } from '@hookform/resolvers/zod';
import { useNavigation, type Href } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { useEffect, useRef, useState } from 'react';
import {
  useForm,
  useWatch,
  type DefaultValues,
  type FieldValues,
  type Path,
} from 'react-hook-form';
import { Keyboard } from 'react-native';
import type { ZodMiniType } from 'zod/mini';

import { useOpenPaywall } from '@/hooks/use-premium';
import { toStorageError, type StorageError } from '@/libs/storage-error';

import { confirmLoss } from '@/components/ui/feedback/confirm';
import { useGoBack } from '@/components/ui/navigation/navigation';
import { useBrowserBack } from '@/components/ui/navigation/use-browser-back';

/** How a write ends: by going back (nothing), by staying (`false`), or by navigating itself. */
type Outcome = void | false | (() => void);

type Options<Values, Parsed> = {
  /** What the fields hold when nothing has changed. */
  initial: Values;
  /** Changes from an earlier visit, to start with. */
  restored?: Partial<Values>;
  rules: ZodMiniType<Parsed, Values>;
  /** Where to go afterwards, if a link opened the editor. */
  parent: Href;
  save(parsed: Parsed, changed: Partial<Values>): Promise<Outcome>;
  onChange?(changed: Partial<Values>): void;
  onDiscard?(): Promise<void>;
};

export type Editor<Values> = {
  values: Values;
  set(changes: Partial<Values>): void;
  /** A field that is still empty and untouched shows no error. */
  errorOf(name: keyof Values & string): string | undefined;
  /** The props of a text field. */
  text(name: keyof Values & string): {
    value: string;
    error?: string;
    onChangeText(text: string): void;
  };
  canSave: boolean;
  failure: StorageError | null;
  submit(): void;
  cancel(): void;
  /** Runs another write that ends the editor, such as Delete, under the same guards as Save. */
  finishWith(write: () => Promise<Outcome>): void;
};

function differences<Values extends FieldValues>(initial: Values, values: Values): Partial<Values> {
  return Object.fromEntries(
    Object.entries(values).filter(
      ([name, value]) => JSON.stringify(value) !== JSON.stringify(initial[name]),
    ),
  ) as Partial<Values>;
}

/** The one form pattern: validation, saving once, asking before discarding, and keeping what failed. */
export function useEditor<Values extends FieldValues, Parsed>(
  options: Options<Values, Parsed>,
): Editor<Values> {
  const [initial] = useState(options.initial);
  const { control, formState, getValues, setValue, trigger } = useForm<Values, unknown, Parsed>({
    defaultValues: { ...initial, ...options.restored } as DefaultValues<Values>,
    resolver: zodResolver(options.rules),
  });
  const values = useWatch({ control }) as Values;
  const { errors, isValid, touchedFields } = formState;
  useEffect(() => void trigger(), [trigger]);

  const navigation = useNavigation();
  const goBack = useGoBack(options.parent);
  const openPaywall = useOpenPaywall();
  const writing = useRef(false);
  const leaving = useRef(false);
  const [failure, setFailure] = useState<StorageError | null>(null);

  const guarded = Object.keys(differences(initial, values)).length > 0;
  useBrowserBack('screen', guarded ? goBack : null);
  usePreventRemove(guarded, ({ data }) => {
    const letGo = (): void => navigation.dispatch(data.action);
    // Lifting the guard instead would draw the whole form once more on its way out.
    if (leaving.current) return letGo();
    finishWith(async () => {
      if (
        !(await confirmLoss(
          'Discard changes?',
          'What you entered here will be lost.',
          'Discard',
          'Keep editing',
        ))
      ) {
        return false;
      }
      await options.onDiscard?.();
      return letGo;
    });
  });

  function finishWith(write: () => Promise<Outcome>): void {
    if (writing.current) return;
    writing.current = true;
    write().then(
      (outcome) => {
        if (outcome === false) {
          writing.current = false;
        } else {
          Keyboard.dismiss();
          leaving.current = true;
          (outcome ?? goBack)();
        }
      },
      (error: unknown) => {
        writing.current = false;
        const failed = toStorageError(error);
        setFailure(failed.perk ? null : failed);
        if (failed.perk) openPaywall(failed.perk);
      },
    );
  }

  function set(changes: Partial<Values>): void {
    for (const [name, value] of Object.entries(changes)) {
      setValue(name as Path<Values>, value, { shouldTouch: true });
    }
    // One field's rule can depend on another, so all are checked.
    void trigger();
    options.onChange?.(differences(initial, getValues()));
  }

  function errorOf(name: keyof Values & string): string | undefined {
    const shows = name in touchedFields || values[name] !== '';
    return shows ? (errors[name]?.message as string | undefined) : undefined;
  }

  return {
    values,
    set,
    errorOf,
    text: (name) => ({
      value: values[name],
      error: errorOf(name),
      onChangeText: (text) => set({ [name]: text } as Partial<Values>),
    }),
    canSave: isValid,
    failure,
    finishWith,
    cancel: goBack,
    submit: () =>
      finishWith(async () => {
        // Not through `handleSubmit`, which redraws the whole form before and after the write.
        const { success, data } = options.rules.safeParse(getValues());
        return success && options.save(data, differences(initial, getValues()));
      }),
  };
}
