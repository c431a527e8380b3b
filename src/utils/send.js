// How a request leaves the browser. `early.js` is built with its own copy of this file, which
// therefore imports nothing large, and hands its calls to the app through `window`.
import { to } from 'await-to-js';
import { CALL_TIMEOUT } from '@/config/timing';

export const CALL_PATH = '/api';
export const CALL_HEADERS = { 'content-type': 'application/json' };

export function callBody(route, token, fields) {
  return JSON.stringify({ route, token, ...fields });
}

async function fetchAndRead(path, init) {
  const [, response] = await to(fetch(path, { ...init, method: 'POST' }));
  if (!response)
    return {};
  if (response.headers.get('content-type')?.startsWith('text/event-stream'))
    return { response, isStream: true };
  const [, answer] = await to(response.json());
  return { response, answer };
}

/**
 * Resolves to the `response`, unless the network failed, and to its JSON `answer`, if it has one.
 * An early call stands in for the first request with the same body.
 */
export function send(path, init) {
  const earlyCall = window.earlyCalls?.get(init.body);
  window.earlyCalls?.delete(init.body);
  return earlyCall ?? fetchAndRead(path, init);
}

/** Sends a call that the app is going to make as soon as it has loaded. */
export function sendEarly(route, token, fields) {
  const body = callBody(route, token, fields);
  const signal = AbortSignal.timeout(CALL_TIMEOUT);
  window.earlyCalls ??= new Map();
  window.earlyCalls.set(body, fetchAndRead(CALL_PATH, { headers: CALL_HEADERS, body, signal }));
}

export function forgetEarlyCalls() {
  delete window.earlyCalls;
}
