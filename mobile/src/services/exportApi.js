import { get } from './api';
import { bytesOf } from './http';
import { saveFile } from './saveFile';

// A year of deliveries takes a while to write, and longer to download.
const TIMEOUT_MS = 15 * 60_000;

const MIME_TYPES = {
  xlsx: 'application/vnd.openxmlformats-officedocument.spreadsheetml.sheet',
  csv: 'text/csv',
};

export const getProduction = (date) => get('/production', { date });

export async function saveExport(kind, params) {
  const { format, date, from, to } = params;
  const bytes = await bytesOf({ url: `/exports/${kind}`, params, timeout: TIMEOUT_MS });
  const name = [kind, date, from, to && `to-${to}`].filter(Boolean).join('-');
  await saveFile({ name: `${name}.${format}`, mimeType: MIME_TYPES[format], bytes });
}
