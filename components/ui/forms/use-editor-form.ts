import { zodResolver } from '@hookform/resolvers/zod';
import type { Href } from 'expo-router';
import { useEffect, useLayoutEffect, useRef, useState } from 'react';
import {
  createFormControl,
  useForm,
  type Control,
  type FieldValues,
  type UseFormReturn,
} from 'react-hook-form';
import type { ZodMiniType } from 'zod/mini';

import { haptic } from '@/components/ui/feedback/haptics';

import { useFinish, type Finish, type Outcome } from './use-finish';

type Options<Values, Parsed> = {
  /** What the fields hold when nothing has changed. It is read once. */
  initial: Values;
  /** Changes from an earlier visit, to start with. They count as unsaved. */
  restored?: Partial<Values>;
  rules: ZodMiniType<Parsed, Values>;
  /** Where to go afterwards, if a link opened the editor. */
  parent: Href;
  save(parsed: Parsed, changed: Partial<Values>): Promise<Outcome>;
  onChange?(changed: Partial<Values>): void;
  onDiscard?(): Promise<void>;
};

/** It stays the same while fields change, so only a component that watches a field is rendered again. */
export type EditorForm<Values = object> = Finish &
  Pick<UseFormReturn, 'subscribe' | 'getFieldState' | 'getErrors'> & {
    control: Control;
    /** For event handlers. A component that shows a value watches it with `useFieldValue`. */
    getValues(): Values;
    set(changes: Partial<Values>): void;
    submit(): void;
    /** Shows the errors of required fields that are still empty too. */
    showErrors(): void;
    /** Saves, then starts afresh from the values that `next` gives, without closing. */
    submitAndContinue(next: (saved: Values) => Partial<Values>, focus?: string): void;
    discard(): Promise<void>;
  };

function startForm(initial: FieldValues, restored?: FieldValues): Omit<UseFormReturn, 'formState'> {
  const { formControl } = createFormControl({ defaultValues: initial });
  if (restored) formControl.reset({ ...initial, ...restored }, { keepDefaultValues: true });
  return formControl;
}

function changedIn<Values>({
  getValues,
  getFieldState,
}: Pick<UseFormReturn, 'getValues' | 'getFieldState'>): Partial<Values> {
  const changed = Object.entries(getValues()).filter(([name]) => getFieldState(name).isDirty);
  return Object.fromEntries(changed) as Partial<Values>;
}

/** The one form pattern: validation, saving once, asking before discarding, and keeping what failed. */
export function useEditorForm<Values extends FieldValues, Parsed>(
  options: Options<Values, Parsed>,
): EditorForm<Values> {
  const [formControl] = useState(() => startForm(options.initial, options.restored));
  const { control, getValues, getFieldState, handleSubmit, subscribe, trigger } = formControl;
  useForm({
    formControl,
    resolver: zodResolver(options.rules as ZodMiniType<FieldValues, FieldValues>),
    reValidateMode: 'onSubmit',
  });
  const finish = useFinish(options.parent);

  // Closing over the options would give every field a new form whenever the editor renders.
  const latest = useRef(options);
  useLayoutEffect(() => {
    latest.current = options;
  });

  useEffect(() => {
    void trigger();
    return subscribe({
      formState: { values: true },
      callback() {
        // One field's rule can depend on another, so all are checked.
        void trigger();
        latest.current.onChange?.(changedIn(formControl));
      },
    });
  }, [formControl, subscribe, trigger]);

  async function save(): Promise<Outcome> {
    let outcome: Outcome = false;
    await handleSubmit(async (parsed) => {
      outcome = await latest.current.save(parsed as Parsed, changedIn(formControl));
      if (outcome !== false) haptic('save');
    })();
    return outcome;
  }

  return {
    ...finish,
    control,
    subscribe,
    getFieldState,
    getErrors: formControl.getErrors,
    getValues: getValues as () => Values,
    set(changes) {
      for (const [name, value] of Object.entries(changes)) {
        formControl.setValue(name, value, { shouldDirty: true, shouldTouch: true });
      }
    },
    showErrors() {
      for (const name of Object.keys(formControl.getErrors())) {
        formControl.setValue(name, getValues(name), { shouldTouch: true });
      }
      void trigger();
    },
    submit: () => finish.finishWith(save),
    submitAndContinue: (next, focus) =>
      finish.finishWith(async () => {
        if ((await save()) === false) return false;
        const saved = getValues() as Values;
        formControl.reset({ ...saved, ...next(saved) }, { keepFieldsRef: true });
        if (focus) formControl.setFocus(focus);
        return false;
      }),
    discard: async () => latest.current.onDiscard?.(),
  };
}
