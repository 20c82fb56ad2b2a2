import { ApiError, refusalsOf } from '@giveaway/core';
import { useEffect, useRef, useState } from 'react';
import type * as z from 'zod';
import { create } from 'zustand';
import { errorText } from '../services/api/errors';
import { keep, readKept } from '../stores/kept.store';

type TextKey<Values> = {
  [Key in keyof Values]: Values[Key] extends string ? Key : never;
}[keyof Values];

export interface CheckedForm<Values, Valid> {
  values: Values;
  set: (changes: Partial<Values>) => void;
  /** Spread it into a TextField. */
  field: (key: TextKey<Values>) => {
    value: string;
    onChangeText: (text: string) => void;
    readOnly: boolean;
    error?: string;
  };
  errorOf: (key: keyof Values) => string | undefined;
  /** A failure that belongs to no field. */
  error: unknown;
  busy: boolean;
  /** Makes a press handler that validates, then saves. What `save` throws is shown in place. */
  submit: (save: (valid: Valid) => unknown) => () => Promise<void>;
}

export interface Form<Values, Valid> extends CheckedForm<Values, Valid> {
  /** Only what differs from the initial values. An edit sends these, so that it undoes no other. */
  changes: Partial<Values>;
  dirty: boolean;
  /** Drops what was kept for after a restart. Saving does that too. */
  discard: () => void;
}

/** Counts how often a form has refused. */
export const useRefusals = create(() => 0);

/** Has the form scroll to its first error, once for each new `refusal`. */
export function useShowFault(refusal: unknown): void {
  useEffect(() => {
    if (refusal) useRefusals.setState(count => count + 1);
  }, [refusal]);
}

/** Checks values that are held elsewhere, by the same schema that the server uses. */
export function useCheckedForm<Schema extends z.ZodType, Values extends object>(
  schema: Schema,
  values: Values,
  onChange: (changes: Partial<Values>) => void,
  locked = false,
): CheckedForm<Values, z.output<Schema>> {
  const [refusal, setRefusal] = useState<{ problems: unknown[]; bySchema?: boolean }>();
  const [changed, setChanged] = useState<string[]>([]);
  useShowFault(refusal);
  const [busy, setBusy] = useState(false);
  const saving = useRef(false);

  const fieldOf = (problem: unknown): string | undefined =>
    problem instanceof ApiError && problem.field && problem.field in values
      ? problem.field
      : undefined;

  function faultsNow(): unknown[] {
    const { error } = schema.safeParse(values);
    return error ? refusalsOf(error) : [];
  }

  // A problem goes once its field is changed, or another field that was its cause.
  const stillAtFault = refusal?.bySchema ? faultsNow().map(fieldOf) : undefined;
  const problems = (refusal?.problems ?? []).filter(problem => {
    const field = fieldOf(problem);
    const isChanged = field ? changed.includes(field) : changed.length > 0;
    return !isChanged && (stillAtFault?.includes(field) ?? true);
  });

  function set(changes: Partial<Values>): void {
    onChange(changes);
    if (problems.length > 0) setChanged(fields => [...fields, ...Object.keys(changes)]);
    else setRefusal(undefined);
  }

  function errorOf(key: keyof Values): string | undefined {
    const problem = problems.find(candidate => fieldOf(candidate) === key);
    return problem ? errorText(problem) : undefined;
  }

  async function validateAndSave(save: (valid: z.output<Schema>) => unknown): Promise<void> {
    if (saving.current || locked) return;
    const result = schema.safeParse(values);
    setChanged([]);
    setRefusal(result.error && { problems: refusalsOf(result.error), bySchema: true });
    if (!result.success) return;
    saving.current = true;
    setBusy(true);
    try {
      await save(result.data);
    } catch (problem) {
      setRefusal({ problems: [problem] });
    } finally {
      saving.current = false;
      setBusy(false);
    }
  }

  return {
    values,
    set,
    field: key => ({
      value: values[key] as string,
      onChangeText: text => set({ [key]: text } as Partial<Values>),
      readOnly: busy || locked,
      error: errorOf(key),
    }),
    errorOf,
    error: problems.find(problem => !fieldOf(problem)),
    busy: busy || locked,
    submit: save => () => validateAndSave(save),
  };
}

function differing<Values extends object>(typed: Partial<Values>, from: Values): Partial<Values> {
  const differs = ([key, value]: [string, unknown]): boolean =>
    JSON.stringify(value) !== JSON.stringify(from[key as keyof Values]);
  return Object.fromEntries(Object.entries(typed).filter(differs)) as Partial<Values>;
}

/**
 * A form whose untouched fields follow `initial`. With a name to keep it under, what was typed is
 * still there after a restart.
 */
export function useForm<Schema extends z.ZodType, Values extends object>(
  schema: Schema,
  initial: Values,
  keptAs?: string,
): Form<Values, z.output<Schema>> {
  const [typed, setTyped] = useState<Partial<Values>>(() => (keptAs && readKept(keptAs)) || {});
  const latest = useRef(typed);
  const remember = (value?: object): void => void (keptAs && keep(keptAs, value));
  const form = useCheckedForm(schema, { ...initial, ...typed }, more => {
    latest.current = differing({ ...latest.current, ...more }, initial);
    setTyped(latest.current);
    remember(Object.keys(latest.current).length > 0 ? latest.current : undefined);
  });
  const changes = differing(typed, initial);
  return {
    ...form,
    changes,
    dirty: Object.keys(changes).length > 0,
    discard: () => remember(),
    submit: save =>
      form.submit(async valid => {
        await save(valid);
        remember();
      }),
  };
}
