import { zodResolver } from '@hookform/resolvers/zod';
import { useRef, useState } from 'react';
import { get, useController, useForm } from 'react-hook-form';
import { fieldMessagesOf, messageOf } from '../services/http';
import { TextField } from './TextField';

/**
 * A react-hook-form form checked by a domain schema. `submit` passes the clean values to `save`.
 * When that fails, what was typed stays, and the server's messages go beside their fields or into
 * `failure`. `waitFor(promise)` holds a submit back until a field's lookup has ended.
 */
export function useSchemaForm({ schema, defaultValues, save }) {
  const form = useForm({ resolver: zodResolver(schema), defaultValues });

  const [lookups] = useState(() => new Set());
  const isRunning = useRef(false);
  const [isWaiting, setWaiting] = useState(false);

  const checkAndSave = form.handleSubmit(async (values) => {
    try {
      await save(values);
    } catch (error) {
      const shown = Object.entries(fieldMessagesOf(error)).filter(
        ([name]) => get(form.getValues(), name) !== undefined,
      );
      for (const [name, message] of shown) form.setError(name, { message }, { shouldFocus: true });
      if (shown.length === 0) form.setError('root', { message: messageOf(error) });
    }
  });

  function waitFor(lookup) {
    lookups.add(lookup);
    lookup.finally(() => lookups.delete(lookup));
  }

  async function submit() {
    if (isRunning.current) return;
    isRunning.current = true;
    if (lookups.size > 0) {
      setWaiting(true);
      while (lookups.size > 0) await Promise.all(lookups);
      setWaiting(false);
    }
    await checkAndSave().finally(() => (isRunning.current = false));
  }

  const { errors, isSubmitting } = form.formState;
  return {
    ...form,
    submit,
    waitFor,
    isLookingUp: () => lookups.size > 0,
    saving: isWaiting || isSubmitting,
    failure: errors.root?.message,
  };
}

/** A TextField bound to `name` in `form`. Enter submits. */
export function FormField({ form, name, ...props }) {
  const { field, fieldState } = useController({ control: form.control, name });
  return (
    <TextField
      ref={field.ref}
      value={field.value}
      onChangeText={field.onChange}
      onBlur={field.onBlur}
      onSubmitEditing={props.multiline || form.saving ? undefined : form.submit}
      error={fieldState.error?.message}
      {...props}
    />
  );
}

/** For text that the keyboard must not correct: emails, codes, addresses. */
export const VERBATIM = { autoCapitalize: 'none', autoCorrect: false };
