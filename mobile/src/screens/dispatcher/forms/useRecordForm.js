import { useQueryClient } from '@tanstack/react-query';
import { useEffect, useRef, useState } from 'react';
import { useSchemaForm } from '../../../components/form';
import { useLatest } from '../../../components/useLatest';
import { askWhoseStays } from './clashes';
import { notify } from '../layout/Notice';
import { recordSaver } from './recordSaver';
import { forgetSearches } from './SearchPicker';

/**
 * The form of one `record` of `api`, or of a `blank` one. It follows the record until something is
 * typed, and then saves only what was changed here.
 * - `review(values, form)` may ask about a likely slip, and gives the values to save or false.
 * - `onSaved(record)` hears of each save, and then `onDone(record)` unless typing went on meanwhile.
 */
export function useRecordForm({ api, schema, record, blank, review, onSaved, onDone }) {
  const queryClient = useQueryClient();
  const [saver] = useState(() => recordSaver(api, record));
  const form = useSchemaForm({ schema, defaultValues: { ...blank, ...record }, save });
  const { isDirty } = form.formState;

  function show(shown) {
    saver.startFrom(shown);
    form.reset({ ...blank, ...shown });
  }

  const followed = useRef(record);
  const follow = useLatest(() => {
    if (record !== followed.current && !isDirty && !form.saving) show(record);
    followed.current = record;
  });
  useEffect(follow, [follow, record]);

  const typedText = () => JSON.stringify(form.getValues());

  async function save(checked) {
    const values = review ? await review(checked, form) : checked;
    if (!values) return;
    const typed = typedText();
    const ask = (clashes, current) => askWhoseStays(clashes, JSON.parse(typed), current);
    const saved = await saver.save(values, ask).catch((error) => {
      // The picked records may be out of date, so they are fetched again.
      forgetSearches(queryClient);
      throw error;
    });
    if (!saved) return;
    onSaved(saved);
    if (typedText() === typed) {
      show(saved);
      return onDone(saved);
    }
    saver.startFrom({ ...saved, ...values });
    form.reset(JSON.parse(typed), { keepValues: true });
    notify('Saved, except for what you typed meanwhile');
  }

  return form;
}
