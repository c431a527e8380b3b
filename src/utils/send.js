// How a request leaves the browser. `early.js` is built with its own copy of this file, which
// therefore imports nothing large, and hands its call to the app through `window`.
import { to } from 'await-to-js';
import { CALL_TIMEOUT } from '@/config/timing';

export const CALL_PATH = '/api';
export const CALL_HEADERS = { 'content-type': 'application/json' };

export function callBody(route, token, fields) {
  return JSON.stringify({ route, token, ...fields });
}

/** Resolves to `[networkError, response]`. The early call answers the first request like it. */
export function send(path, init) {
  const { earlyCall } = window;
  if (earlyCall?.body === init.body && !earlyCall.signal.aborted) {
    delete window.earlyCall;
    return earlyCall.result;
  }
  return to(fetch(path, { ...init, method: 'POST' }));
}

/** Sends a call that the app is going to make as soon as it has loaded. */
export function sendEarly(route, token, fields) {
  const body = callBody(route, token, fields);
  const signal = AbortSignal.timeout(CALL_TIMEOUT);
  const result = send(CALL_PATH, { headers: CALL_HEADERS, body, signal });
  window.earlyCall = { body, signal, result };
}
