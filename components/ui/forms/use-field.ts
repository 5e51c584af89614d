import { useSyncExternalStore } from 'react';
import { useController, useWatch, type RefCallBack } from 'react-hook-form';

import { explainProblem } from './problem-words';
import type { EditorForm } from './use-editor-form';

export type FieldName<Values> = keyof Values & string;

/** The names of the fields whose values are of one type. */
export type FieldOfType<Values, Type> = {
  [Name in FieldName<Values>]: Values[Name] extends Type ? Name : never;
}[FieldName<Values>];

export function useFieldValue<Values, Name extends FieldName<Values>>(
  { control }: EditorForm<Values>,
  name: Name,
): Values[Name] {
  return useWatch({ control, name: name as string });
}

/** Watches something worked out from several fields. The caller is rendered only when that changes. */
export function useFormValue<Values, Result>(
  { control }: EditorForm<Values>,
  compute: (values: Values) => Result,
): Result {
  return useWatch({ control, compute: (values) => compute(values as Values) });
}

// Every key checks the whole form, so `useFormState` would draw every field at every key.
function useErrors<Result>(
  { subscribe }: Pick<EditorForm, 'subscribe'>,
  read: () => Result,
): Result {
  return useSyncExternalStore(
    (callback) => subscribe({ formState: { errors: true }, callback }),
    read,
  );
}

export function useIsValid(form: EditorForm): boolean {
  return useErrors(form, () => Object.keys(form.getErrors()).length === 0);
}

/** A field that is still empty and untouched shows no error. */
function shownError<Values>(form: EditorForm<Values>, name: string): string | undefined {
  const { error, isTouched } = form.getFieldState(name);
  const value = form.getValues()[name as FieldName<Values>];
  return isTouched || value !== '' ? error?.message : undefined;
}

export function useFieldError<Values>(
  form: EditorForm<Values>,
  name: FieldName<Values>,
): string | undefined {
  const message = useErrors(form, () => shownError(form, name));
  return message && explainProblem(message);
}

export function useFirstError(form: EditorForm): string | undefined {
  const message = useErrors(form, () =>
    Object.keys(form.getErrors())
      .map((name) => shownError(form, name))
      .find(Boolean),
  );
  return message && explainProblem(message);
}

export type BoundField<Value> = {
  value: Value;
  error: string | undefined;
  onChange(value: Value): void;
  /** Given to an input as its `ref`, it lets the form focus the field. */
  attach: RefCallBack;
};

/** Binds one control to one field. Call it in the smallest component that shows the field. */
export function useField<Values, Name extends FieldName<Values>>(
  form: EditorForm<Values>,
  name: Name,
): BoundField<Values[Name]> {
  const { value, onChange, onBlur, ref } = useController({
    control: form.control,
    name: name as string,
  }).field;
  return {
    value,
    error: useFieldError(form, name),
    attach: ref,
    onChange(next) {
      onChange(next);
      // A field counts as touched from its first change, so that emptying it shows its error.
      if (!form.getFieldState(name).isTouched) onBlur();
    },
  };
}
