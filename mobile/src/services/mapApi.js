import { http, replyOf } from './http';

export const mapApi = {
  status: () => replyOf(http.get('/map')),
  /** A part of the street map, as `{ base64, etag }`: only text reaches a WebView. */
  async readStreets(offset, length) {
    const headers = { Range: `bytes=${offset}-${offset + length - 1}` };
    const validateStatus = (status) => status === 206;
    const reply = await http.get('/map.pmtiles', {
      headers,
      validateStatus,
      responseType: 'arraybuffer',
    });
    const text = Array.from(new Uint8Array(reply.data), (byte) => String.fromCharCode(byte));
    return { base64: btoa(text.join('')), etag: reply.headers.etag };
  },
  /** A large file takes as long as it takes. `onProgress` gets the share that has been sent. */
  upload(file, onProgress) {
    const form = new FormData();
    form.append('file', file);
    // Android refuses a form under axios's default type. Each platform adds its own boundary.
    const headers = { 'Content-Type': 'multipart/form-data' };
    const onUploadProgress = ({ progress }) => onProgress(progress);
    return replyOf(http.put('/map', form, { headers, timeout: 0, onUploadProgress }));
  },
};
