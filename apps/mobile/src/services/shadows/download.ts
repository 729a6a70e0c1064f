import { Platform } from 'react-native';
import { markBusy } from '../busy';

/** Phones keep and send cookies unless told not to, and a cookie is an identifier. */
const credentials = Platform.OS === 'web' ? 'same-origin' : 'omit';

/**
 * A file's bytes, unchecked. `missing` is the host's word that it has no such file. It does not use
 * axios, whose XMLHttpRequest gets bytes on a phone as base64 and decodes that in JavaScript.
 */
export async function download(url: string, timeoutMs: number) {
  const done = markBusy('data');
  const stop = new AbortController();
  const timer = setTimeout(() => stop.abort(), timeoutMs);
  try {
    const response = await fetch(url, { credentials, signal: stop.signal });
    if (!response.ok)
      return response.status < 500 && response.status !== 429 ? 'missing' : 'unreachable';
    const bytes = new Uint8Array(await response.arrayBuffer());
    // On Android, Expo's fetch gives what it has so far when the line drops or the time is up. A
    // length is that of the bytes there, as OkHttp leaves out the length of what it has unzipped.
    const isCutOff =
      Platform.OS === 'android' &&
      (stop.signal.aborted || bytes.length < Number(response.headers.get('content-length')));
    return isCutOff ? 'unreachable' : bytes;
  } catch {
    return 'unreachable';
  } finally {
    clearTimeout(timer);
    done();
  }
}
