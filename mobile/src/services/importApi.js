import { getDocumentAsync } from 'expo-document-picker';
import { LIMITS } from '@bakery/domain/limits';
import { http, replyOf } from './http';

const LONGEST_IMPORT_MS = 180_000;

/** Gives `{ name, part }`, or null if none was picked. */
export async function pickSpreadsheet() {
  const { assets } = await getDocumentAsync({ base64: false });
  if (!assets) return null;
  const [{ file, uri, name, size }] = assets;
  if (size > LIMITS.importBytes)
    throw new Error(`${name} is larger than ${LIMITS.importBytes / 2 ** 20} MB. Split it up.`);
  // A browser refuses to send a file that was saved again since it was picked, so it gets a copy.
  const part = file
    ? new Blob([await file.arrayBuffer()])
    : { uri, name, type: 'application/octet-stream' };
  return { name, part };
}

/** Resolves to the import's report, also where that lists errors. */
export function sendSpreadsheet(kind, { part }, { preview, sheet, columns, answers }) {
  const picked = Object.entries(columns).map((pair) => pair.join('='));
  const form = new FormData();
  for (const [name, value] of Object.entries({ ...answers, sheet, columns: picked }))
    form.append(name, String(value ?? ''));
  form.append('file', part);
  const request = http.post(`/imports/${kind}`, form, {
    params: { details: 1, preview },
    // Android refuses a form under axios's default type. Each platform adds its own boundary.
    headers: { 'Content-Type': 'multipart/form-data' },
    timeout: LONGEST_IMPORT_MS,
  });
  return replyOf(request).catch((error) => {
    if (error.response?.data?.errors) return error.response.data;
    throw error;
  });
}
