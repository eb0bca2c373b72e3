import { set, useForm, type DefaultValues, type FieldErrors, type FieldValues } from 'react-hook-form';
import type { z } from 'zod';

export interface Rules<Values> {
  /** The same schema that the service checks the body with. */
  schema: z.ZodType<object>;
  /** Turns the inputs' values into the request's body, where the two differ. */
  toBody?: (values: Values) => object;
  /** Faults by field that the schema cannot see. They come before its own. */
  check?: (values: Values) => Record<string, string | false | undefined>;
  /** Puts the schema's message into words, where it is a code. */
  inWords?: (message: string) => string;
}

export const bodyOf = <Values extends object>({ toBody }: Rules<Values>, values: Values) =>
  toBody?.(values) ?? values;

/** A fault in one item of a list is shown on the list's field. */
const fieldAt = (path: PropertyKey[]) => path.join('.').replace(/\.\d.*/, '');

export function useCheckedForm<Values extends FieldValues>(rules: Rules<Values>, initial: Values) {
  return useForm<Values>({
    defaultValues: initial as DefaultValues<Values>,
    shouldFocusError: false,
    resolver(values) {
      const issues = rules.schema.safeParse(bodyOf(rules, values)).error?.issues ?? [];
      const faults = [
        ...issues
          .reverse()
          .map(({ path, message }) => [fieldAt(path), rules.inWords?.(message) ?? message] as const),
        ...Object.entries(rules.check?.(values) ?? {}),
      ].filter(([, message]) => message);
      if (faults.length === 0) return { values, errors: {} };
      const errors: FieldErrors<Values> = {};
      for (const [field, message] of faults) set(errors, field, { type: 'invalid', message });
      return { values: {}, errors };
    },
  });
}
