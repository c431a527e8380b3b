import { beforeEach, describe, expect, it, vi } from 'vitest';
import { CALL_PATH, callBody, send, sendEarly } from '@/utils/send';

const sendAs = (token, fields) => send(CALL_PATH, { body: callBody('get_projects', token, fields) });

describe('an early call', () => {
  let deadline;

  beforeEach(() => {
    deadline = new AbortController();
    vi.spyOn(AbortSignal, 'timeout').mockReturnValue(deadline.signal);
    vi.spyOn(globalThis, 'fetch').mockResolvedValueOnce('early').mockResolvedValue('fresh');
    sendEarly('get_projects', 'token', { limit: 24 });
    return () => {
      delete window.earlyCall;
      vi.restoreAllMocks();
    };
  });

  it('answers the first call like it, and no later one', async () => {
    expect(await sendAs('token', { limit: 24 })).toEqual([null, 'early']);
    expect(await sendAs('token', { limit: 24 })).toEqual([null, 'fresh']);
  });

  it('answers no call of another sign-in, or with other fields', async () => {
    expect(await sendAs('other token', { limit: 24 })).toEqual([null, 'fresh']);
    expect(await sendAs('token', { trashed: true })).toEqual([null, 'fresh']);
  });

  it('is not used after its time has run out', async () => {
    deadline.abort();
    expect(await sendAs('token', { limit: 24 })).toEqual([null, 'fresh']);
  });
});
