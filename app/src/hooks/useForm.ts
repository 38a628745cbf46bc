import { check, type Problem } from '@pos/domain/input/problems';
import { Refusal, type RefusalCode } from '@pos/domain/refusal';
import { dequal } from 'dequal/lite';
import { useEffect, useRef } from 'react';
import { get, set, useForm as useHookForm, type DefaultValues, type FieldValues, type Path, type UseFormReturn } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import type { z } from 'zod';
import type { FormStatus } from '../components/form/formStatus';
import { useKeptThroughLock } from './lock/useKeptThroughLock';
import { useErrorMessage } from './useErrorMessage';
import { useLiveFields } from './useLiveFields';

/** The type of the error that a colleague's change causes. */
const CLASH = 'clash';

interface FormOptions<Typed extends FieldValues, Clean> {
  /**
   * From what is typed to what is sent. Build it on the endpoint's input, with `typedMinor` and `typedNumber` for numbers.
   * Give a function where one field decides how another is read.
   */
  schema: z.ZodType<Clean, Typed> | ((typed: NoInfer<Typed>) => z.ZodType<Clean, Typed>);
  initial: NoInfer<Typed>;
  /**
   * The form edits a stored record, and `initial` is made from the live one at each render. Untouched fields then follow it.
   * If a touched field changes under the user, the colleague's value is shown beside it, and the first Save writes nothing.
   */
  live?: boolean;
  /** The live fields that hold a set, such as permissions. A colleague's additions and removals join the user's own. */
  sets?: readonly Path<NoInfer<Typed>>[];
  /** `changes` is `value` with only the fields that the user touched. An update sends `editOf(record, changes)`. */
  onSubmit(value: Clean, changes: Partial<Clean>): Promise<unknown>;
  /** The field beside which a refusal is shown. Any other goes under the form. */
  refusalFields?: Partial<Record<RefusalCode, Path<NoInfer<Typed>>>>;
}

export type Form<Typed extends FieldValues, Clean = unknown> = UseFormReturn<Typed, unknown, Clean> & FormStatus;

/** A form that is checked by the server's own rules, shows each problem beside its field, and keeps what was typed. */
export const useForm = <Typed extends FieldValues, Clean>({
  schema,
  initial,
  live,
  sets = [],
  onSubmit,
  refusalFields,
}: FormOptions<Typed, Clean>): Form<Typed, Clean> => {
  const { t } = useTranslation();
  const messageFor = useErrorMessage();
  const submitting = useRef(false);
  const errorOf = ({ code, params }: Problem): { type: string; message: string } => ({
    type: code,
    message: t(`problems.${code}`, { replace: params }),
  });
  const read = (typed: Typed): ReturnType<typeof check<z.ZodType<Clean, Typed>>> =>
    check(typeof schema === 'function' ? schema(typed) : schema, typed);

  const form = useHookForm<Typed, unknown, Clean>({
    defaultValues: initial as DefaultValues<Typed>,
    resolver: typed => {
      const { value, problems } = read(typed);
      if (!problems) return { values: value, errors: {} };
      const errors = {};
      for (const [field, problem] of Object.entries(problems)) set(errors, field || 'root', errorOf(problem));
      return { values: {}, errors };
    },
  });

  const meanTheSame = (one: Typed, other: Typed): boolean => {
    const { value, problems } = read(one);
    return dequal(one, other) || (!problems && dequal(value, read(other).value));
  };
  const liveFields = useLiveFields(form, { stored: live ? initial : null, sets, meanTheSame });

  // The focus scrolls a field into view, so that an error is never out of sight.
  const showFailure = (error: unknown): void => {
    const refusal = error instanceof Refusal ? error : undefined;
    if (refusal?.code === 'changed_meanwhile') {
      liveFields.takeUnwarned();
      return form.setError('root', { type: CLASH, message: messageFor(error) });
    }
    const problems = Object.entries(refusal?.detail.problems ?? {}).filter(([field]) => get(form.getValues(), field) !== undefined);
    for (const [field, problem] of problems) form.setError(field as Path<Typed>, errorOf(problem), { shouldFocus: true });
    if (problems.length > 0) return;
    form.setError((refusal && refusalFields?.[refusal.code]) ?? 'root', { message: messageFor(error) }, { shouldFocus: true });
  };

  const save = async (value: Clean): Promise<void> => {
    if (liveFields.takeUnwarned().length > 0) return form.setError('root', { type: CLASH, message: t('common.saveAgain') });
    const sent = form.getValues();
    const changes = Object.entries(value as object).filter(([field]) => !live || liveFields.isTouched(field));
    await onSubmit(value, Object.fromEntries(changes) as Partial<Clean>).then(() => liveFields.markSaved(sent), showFailure);
  };

  const submit = async (): Promise<void> => {
    if (submitting.current) return;
    submitting.current = true;
    await form.handleSubmit(save)();
    submitting.current = false;
  };

  const { isSubmitting, isDirty, errors } = form.formState;
  const dirty = isDirty && !isSubmitting;
  const setTitle = useKeptThroughLock(form, initial, dirty);

  // A clash is scrolled into view too. The colleague's value may arrive after the server's refusal.
  const clash = errors.root?.type === CLASH && !isSubmitting ? Object.keys(liveFields.theirs).find(liveFields.isTouched) : undefined;
  const { setFocus } = form;
  useEffect(() => {
    if (clash) setFocus(clash as Path<Typed>);
  }, [clash, setFocus]);

  return {
    ...form,
    submit,
    busy: isSubmitting,
    dirty,
    setTitle,
    error: errors.root?.message ?? null,
    hasFieldErrors: Object.keys(errors).some(field => field !== 'root'),
    // During a save, the stored value that changes is the user's own.
    theirs: isSubmitting ? {} : liveFields.theirs,
    takeTheirs(field) {
      form.setValue(field as Path<Typed>, initial[field], { shouldDirty: true });
      form.clearErrors([field as Path<Typed>, 'root' as Path<Typed>]);
    },
  };
};
