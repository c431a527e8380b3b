import { createEventHook } from '@vueuse/core';
import { to } from 'await-to-js';
import { CALL_TIMEOUT, LONG_CALL_TIMEOUT } from '@/config/timing';
import { CALL_HEADERS, CALL_PATH, callBody, send } from './send';

// A call resolves to `[error, answer]` and never rejects.
//
// A call that needs the token ends with its sign-in: it is aborted and NEVER RESOLVES. The code
// after its `await` therefore cannot redirect, notify or call again on behalf of the next user.

const NETWORK_ERROR = 'Network error. Please try again.';

export class CallError extends Error {
  /** Without a `refusal` from our server, nobody knows whether the call took effect. */
  constructor(message, refusal) {
    super(message);
    this.refusal = refusal;
    this.code = refusal?.code;
  }

  /** An id from a URL can also be too mangled to be looked up. */
  get isMissing() {
    return this.code === 'not_found' || this.code === 'bad_request';
  }

  /** The server's own message if it gave one, else the wording for this kind of failure. */
  describe({ refused, lost = this.message }) {
    return this.refusal ? this.refusal.message || refused : lost;
  }
}

const answers = createEventHook();
/** The abort controllers of the signed-in account's calls in flight. */
const connections = new Set();
let session;
let callCount = 0;

/** Hears `{ answer, order }` for the signed-in account. `order` counts calls as they were sent. */
export const onAnswer = answers.on;

/** The session store hands in its `token` ref, its `onChange` hook and its `expire` action. */
export function attachSession(newSession) {
  session = newSession;
  session.onChange(() => connections.forEach(connection => connection.abort()));
}

/** Resolves to a successful answer or an event stream's bytes, or throws a `CallError`. */
async function fetchAnswer(path, init) {
  const { response, isStream, answer } = await send(path, init);
  if (!response)
    throw new CallError(NETWORK_ERROR);
  if (isStream)
    return response.body;

  if (answer === undefined && (response.ok || init.signal.aborted))
    throw new CallError(NETWORK_ERROR);
  if (response.ok && answer?.status === 1)
    return answer;
  if (answer?.status === 0)
    throw new CallError(answer.message || 'Something went wrong. Please try again.', answer);
  const error = new CallError(`HTTP error! status: ${response.status}`);
  console.error(error);
  throw error;
}

async function post(path, encode, options) {
  const {
    isPublic,
    outlivesSignIn = isPublic,
    token = session.token.value,
    timeout,
    signal,
    ...init
  } = options;
  if (!token && !isPublic)
    return [new CallError('Not authenticated')];

  callCount += 1;
  const order = callCount;
  const connection = new AbortController();
  const deadline = signal ?? AbortSignal.timeout(timeout);
  deadline.addEventListener('abort', () => connection.abort());
  // A keepalive call saves the user's work, so it may still reach the server.
  if (!outlivesSignIn && !init.keepalive)
    connections.add(connection);

  const body = encode(token);
  const [error, result] = await to(fetchAnswer(path, { ...init, body, signal: connection.signal }));
  connections.delete(connection);

  const isSignInCurrent = () => token !== null && token === session.token.value;
  if (isSignInCurrent() && error?.code === 'unauthenticated')
    session.expire();

  const answer = result ?? error.refusal;
  if (isSignInCurrent() && answer)
    answers.trigger({ answer, order });
  if (isSignInCurrent() || outlivesSignIn)
    return [error, result];
  return new Promise(() => {});
}

/**
 * `options` are fetch's own, a `timeout`, a `token` other than the session's, and two flags.
 * An `isPublic` call needs no token. One that `outlivesSignIn` resolves after a log-out too, as
 * every public call does.
 */
export function call(route, fields, options) {
  const encode = token => callBody(route, token, fields);
  return post(CALL_PATH, encode, { headers: CALL_HEADERS, timeout: CALL_TIMEOUT, ...options });
}

/** A call that removes something. It has also succeeded if the thing was gone already. */
export async function callToRemove(route, fields) {
  const [error, answer] = await call(route, fields);
  return error?.code === 'not_found' ? [null, {}] : [error, answer];
}

/** Sends `[name, value]` entries as a multipart form. A streamed answer is its byte stream. */
export function postForm(path, entries, options) {
  function encode(token) {
    const form = new FormData();
    form.append('token', token);
    for (const [name, value] of entries)
      form.append(name, value);
    return form;
  }
  return post(path, encode, { timeout: LONG_CALL_TIMEOUT, ...options });
}

/** Several calls as one: the first error, or all their answers merged. */
export async function together(...calls) {
  const results = await Promise.all(calls);
  const failure = results.find(([error]) => error);
  if (failure)
    return failure;
  return [null, Object.assign({}, ...results.map(([, answer]) => answer))];
}
