import { valibotResolver } from '@hookform/resolvers/valibot';
import { type FormEvent, useId, useRef } from 'react';
import {
  type DefaultValues,
  type FieldValues,
  type Path,
  type UseFormRegisterReturn,
  useForm as useHookForm,
} from 'react-hook-form';
import type { GenericSchema } from 'valibot';
import { useMessages } from '../../../i18n/messages.ts';
import { useOnClosed } from '../../../ui/link.tsx';
import { showFailure, withdrawRetry } from '../../../ui/toast.ts';
import { type FieldProblem, fieldProblems } from './field-problems.ts';

interface FormOptions<Typed extends FieldValues, Clean> {
  /** Its messages are `FieldProblem`s. */
  schema: GenericSchema<Typed, Clean>;
  /** Fields that were not touched follow this when it changes. */
  initial: NoInfer<Typed>;
  /** The field under which each of the server's refusals is shown. Any other failure is a toast with a retry. */
  refusals?: Partial<Record<FieldProblem, Path<NoInfer<Typed>>>>;
  /** `changed` leaves out what the customer did not touch, which another device may have changed meanwhile. */
  send(values: Clean, changed: Partial<Clean>): Promise<void>;
  /** For a password or a code: none waits in a screen that stays mounted, and a refused one is typed anew. */
  forgetsWhenSent?: boolean;
}

export interface Form<Name extends string = never> {
  /** For the `<form>` element. */
  element: { id: string; noValidate: true; onSubmit(event: FormEvent): void };
  /** For a field's control. */
  field(name: Name): UseFormRegisterReturn & { error?: string };
  /** What a field holds now. The screen is drawn again when that changes. */
  watch(name: Name): unknown;
  reset(): void;
  isSending: boolean;
  isChanged: boolean;
}

export function useForm<Typed extends FieldValues, Clean>(options: FormOptions<Typed, Clean>): Form<Path<Typed>> {
  const { schema, initial, refusals = {}, send, forgetsWhenSent } = options;
  const problems = useMessages(fieldProblems);
  const id = useId();
  // State would come too late for the second tap of a double tap.
  const isUnderWay = useRef(false);
  const form = useHookForm<Typed, unknown, Clean>({
    resolver: valibotResolver(schema),
    defaultValues: initial as DefaultValues<Typed>,
    values: initial,
    resetOptions: { keepDirtyValues: true },
  });
  const { dirtyFields, isSubmitting } = form.formState;
  const reset = (): void => form.reset(initial, { keepDirtyValues: false });

  useOnClosed(reset);

  async function sendChecked(values: Clean): Promise<void> {
    const changed = Object.entries(Object(values)).filter(([name]) => form.getFieldState(name as Path<Typed>).isDirty);
    await send(values, Object.fromEntries(changed) as Partial<Clean>);
    if (forgetsWhenSent) reset();
  }

  function explain(failure: unknown): void {
    const code: FieldProblem = Object(failure).code;
    const name = refusals[code];
    if (name && forgetsWhenSent) form.resetField(name);
    if (name) form.setError(name, { message: code }, { shouldFocus: true });
    else showFailure(failure, submit);
  }

  async function submit(): Promise<void> {
    if (isUnderWay.current) return;
    isUnderWay.current = true;
    withdrawRetry();
    await form.handleSubmit((values) => sendChecked(values).catch(explain))();
    isUnderWay.current = false;
  }

  function field(name: Path<Typed>): ReturnType<Form['field']> {
    const { error } = form.getFieldState(name, form.formState);
    const control = form.register(name, {
      // Checked on leaving it, unless it was only passed through. A problem then goes as soon as it is mended.
      onBlur: () => form.getValues(name) && !form.getFieldState(name).error && form.trigger(name),
      onChange: () => form.getFieldState(name).error && form.trigger(name),
    });
    return { ...control, error: error && problems[error.message as FieldProblem] };
  }

  const onSubmit = (event: FormEvent): void => {
    event.preventDefault();
    void submit();
  };
  return {
    element: { id, noValidate: true, onSubmit },
    field,
    watch: (name) => form.watch(name),
    reset,
    isSending: isSubmitting,
    isChanged: Object.keys(dirtyFields).length > 0,
  };
}
