import { keepPreviousData, useQuery, useQueryClient } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { useAction } from '../../../components/useAction';
import { sendSpreadsheet } from '../../../services/importApi';

const TYPING_PAUSE_MS = 400;

/** The preview of a picked `file`, which follows the dispatcher's choices, and the import itself. */
export function useImport(kind, file, onImported) {
  const queryClient = useQueryClient();
  const [choices, setChoices] = useState({ sheet: null, columns: {}, answers: {} });
  const [previewed, setPreviewed] = useState(choices);
  useEffect(() => {
    const timer = setTimeout(() => setPreviewed(choices), TYPING_PAUSE_MS);
    return () => clearTimeout(timer);
  }, [choices]);

  const queryKey = ['imports', kind, file.pickedAt, previewed];
  const preview = useQuery({
    queryKey,
    queryFn: () => sendSpreadsheet(kind, file, { ...previewed, preview: 1 }),
    placeholderData: keepPreviousData,
    retry: false,
    gcTime: 0,
    // Coming back from another window is no reason to upload a file again.
    refetchOnWindowFocus: false,
  });

  const saving = useAction(async () => {
    const report = await sendSpreadsheet(kind, file, previewed);
    // Someone has changed a record since the preview.
    if (report.errors) return queryClient.setQueryData(queryKey, report);
    onImported(report);
    queryClient.invalidateQueries({ predicate: (query) => query.queryKey[0] !== 'imports' });
  });

  const setIn = (group) => (key, value) =>
    setChoices((old) => ({ ...old, [group]: { ...old[group], [key]: value } }));

  return {
    preview,
    isCurrent: previewed === choices && !preview.isFetching && !preview.isError,
    saving,
    answers: choices.answers,
    answer: setIn('answers'),
    pickColumn: setIn('columns'),
    pickSheet: (sheet) => setChoices((old) => ({ ...old, sheet, columns: {} })),
  };
}
