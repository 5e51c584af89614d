// The rules that several records share.
import * as z from 'zod/mini';

import { isDay } from '@/libs/days/days';
import { isCurrency } from '@/libs/money/currencies';
import { MAX_AMOUNT_MINOR } from '@/libs/money/money';
import {
  checkLength,
  MAX_LENGTH,
  isBlank,
  textLength,
  tidyField,
  type TextField,
} from '@/libs/text/text';

import { problem } from './problems';

/** A check that fails with the problem that `findProblem` returns, at `field` if one is given. */
export function rule<T>(
  findProblem: (value: T) => string | null | undefined | false,
  field?: string,
): z.core.$ZodCheck<T> {
  return z.superRefine<T>((value, context) => {
    const message = findProblem(value);
    if (message) context.addIssue({ code: 'custom', message, path: field ? [field] : [] });
  });
}

export function lengthProblem(field: TextField, text: string): string | null {
  if (checkLength(field, text) !== 'too-long') return null;
  return problem({ code: 'too-long', length: textLength(text, field), limit: MAX_LENGTH[field] });
}

function boundedText(field: TextField): z.ZodMiniString<string> {
  return z.string().check(
    z.overwrite((text) => tidyField(field, text)),
    rule((text) => lengthProblem(field, text)),
  );
}

export function textRule(field: TextField, whenBlank?: string): z.ZodMiniString<string> {
  const text = boundedText(field);
  return whenBlank ? text.check(rule((value) => isBlank(value) && whenBlank)) : text;
}

/** Format 1 let a name be made of invisible characters, and what it stored must stay valid. */
export function storedNameRule(field: TextField): z.ZodMiniString<string> {
  return boundedText(field).check(z.minLength(1));
}

/** Empty text is stored as null. */
export function optionalTextRule(field: TextField): z.ZodMiniType<string | null, string | null> {
  return z.pipe(
    z.nullable(textRule(field)),
    z.transform((value) => (value === null || isBlank(value) ? null : value)),
  );
}

// No control lets a traveller break the rules that have no problem code.
export const idRule = z.string().check(z.regex(/^[\w-]{1,64}$/));
export const dayRule = z.string().check(z.refine(isDay, problem({ code: 'no-date' })));
export const timeRule = z.string().check(z.regex(/^([01]\d|2[0-3]):[0-5]\d$/));
export const instantRule = z.iso.datetime();
export const currencyRule = z.string().check(z.refine(isCurrency));

export const minorUnitsRule = z
  .number()
  .check(z.refine((minor) => Number.isInteger(minor) && minor > 0 && minor <= MAX_AMOUNT_MINOR));

export const amountShape = { amountMinor: minorUnitsRule, currency: currencyRule };

/** A nullable field that defaults to null. */
export const nullByDefault = <Rule extends z.ZodMiniType>(
  rule: Rule,
): z.ZodMiniDefault<z.ZodMiniNullable<Rule>> => z._default(z.nullable(rule), null);

export const ofTripShape = { id: idRule, tripId: idRule };
