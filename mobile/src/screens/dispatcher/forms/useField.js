// Apart from fields.js: what the set-up screen shares with the office, every driver downloads.
import { useController } from 'react-hook-form';

export function useField({ control }, name) {
  const { field, fieldState } = useController({ control, name });
  return { ...field, error: fieldState.error?.message };
}
