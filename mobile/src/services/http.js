import axios from 'axios';

export const http = axios.create({ timeout: 15_000 });

/** Points every later call at this server, as this user. */
export function connectHttp({ serverUrl, token }) {
  http.defaults.baseURL = serverUrl;
  http.defaults.headers.common.Authorization = token ? `Bearer ${token}` : undefined;
}

const NOT_THE_SERVER = 'Something other than the server answered. Check the address and the Wi-Fi.';

/** The reply's JSON. A Wi-Fi login page answers 200 too, but with HTML. */
export async function replyOf(request) {
  const { data, status } = await request;
  if (status !== 204 && typeof data !== 'object') {
    throw new Error(NOT_THE_SERVER);
  }
  return data;
}

/** The file that an axios `request` answers with. A refusal is JSON, though it comes as bytes too. */
export async function bytesOf(request) {
  const transformResponse = (bytes, { 'content-type': type }) =>
    type?.includes('json') ? JSON.parse(new TextDecoder().decode(bytes)) : bytes;
  const { data, headers } = await http({
    ...request,
    responseType: 'arraybuffer',
    transformResponse,
  });
  if (headers['content-type']?.includes('html')) throw new Error(NOT_THE_SERVER);
  return data;
}

/** A failure as a sentence fit to show. */
export function messageOf(error) {
  if (!axios.isAxiosError(error)) return error.message;
  if (!error.response) return 'Cannot reach the server. Check the connection and try again.';
  return error.response.data?.message ?? `The server answered ${error.response.status}. Try again.`;
}

/** The server's messages for single fields, by path. */
export const fieldMessagesOf = (error) => error.response?.data?.fields ?? {};
