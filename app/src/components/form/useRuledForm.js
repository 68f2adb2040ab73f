import { zodResolver } from '@hookform/resolvers/zod';
import { useRef, useState } from 'react';
import { useForm } from 'react-hook-form';
import { withChanges } from '#core/edits.js';
import { RuleError } from '#core/RuleError.js';
import { newId } from '../../services/records';
import { createFormSaver } from '../../services/sync/formSaves';
import { useFormDraft } from './useFormDraft';

const withCheck = (schema, check) =>
  schema.superRefine(
    (values, context) => {
      try {
        check(values);
      } catch (error) {
        if (!(error instanceof RuleError)) throw error;
        context.addIssue({ code: 'custom', message: error.message, path: (error.field ?? 'form').split('.') });
      }
    },
    { when: ({ issues }) => issues.length === 0 },
  );

/**
 * A form on the server's own rules: a schema from core, and optionally a `check` that throws a RuleError.
 * Adds `submit`, which ignores repeated taps, and `problem`, for an error that belongs to no field.
 *
 * `onSubmit(fields, save)` writes with `save({ record, create, edit })`, which sends only what was changed; see
 * sync/formSaves.js. Give `savedValues` if the form opens with changes already made, as from "Not sent". A `draft` from
 * `useDraft` stores what was changed, and with it the fields in `draftKeeps`, such as a new note's time.
 */
export function useRuledForm({ schema, check, defaultValues, savedValues, draft, draftKeeps = [], onSubmit }) {
  const [opening] = useState(() => ({
    start: defaultValues,
    saved: savedValues ?? defaultValues,
    keeps: draftKeeps,
    write: createFormSaver(newId),
  }));
  const form = useForm({
    defaultValues: withChanges(defaultValues, draft?.stored),
    resolver: zodResolver(check ? withCheck(schema, check) : schema),
  });
  useFormDraft(form, draft, opening);
  const isSubmitting = useRef(false);
  const fieldWork = useRef(null);

  /** Save waits for `work`, such as an upload that fills a field, and is called off if it fails. */
  function waitFor(work) {
    fieldWork.current = work.finally(() => (fieldWork.current = null));
    return fieldWork.current;
  }

  async function save(fields) {
    // What was stored under an earlier rule may not pass today's.
    const opened = schema.safeParse(opening.saved).data ?? opening.saved;
    try {
      await onSubmit(fields, (how) => opening.write({ opened, fields, ...how }));
    } catch ({ field, message }) {
      form.setError(field && field in defaultValues ? field : 'root', { message });
    }
  }

  async function submit() {
    if (isSubmitting.current) return;
    isSubmitting.current = true;
    // The field shows its own failure.
    await Promise.resolve(fieldWork.current)
      .then(
        () => form.handleSubmit(save)(),
        () => {},
      )
      .finally(() => (isSubmitting.current = false));
  }

  const { errors } = form.formState;
  return {
    ...form,
    submit,
    waitFor,
    busy: form.formState.isSubmitting,
    problem: (errors.root ?? errors.form)?.message,
  };
}
