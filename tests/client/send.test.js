import { beforeEach, describe, expect, it, vi } from 'vitest';
import { CALL_PATH, callBody, forgetEarlyCalls, send, sendEarly } from '@/utils/send';

async function answerFor(token, fields) {
  const { answer } = await send(CALL_PATH, { body: callBody('get_projects', token, fields) });
  return answer;
}

describe('an early call', () => {
  beforeEach(() => {
    vi.spyOn(globalThis, 'fetch')
      .mockResolvedValueOnce(Response.json('early'))
      .mockImplementation(async () => Response.json('fresh'));
    sendEarly('get_projects', 'token', { limit: 24 });
    return () => {
      forgetEarlyCalls();
      vi.restoreAllMocks();
    };
  });

  it('answers the first call like it, and no later one', async () => {
    expect(await answerFor('token', { limit: 24 })).toBe('early');
    expect(await answerFor('token', { limit: 24 })).toBe('fresh');
  });

  it('answers no call of another sign-in, or with other fields', async () => {
    expect(await answerFor('other token', { limit: 24 })).toBe('fresh');
    expect(await answerFor('token', { trashed: true })).toBe('fresh');
  });

  it('is not used once it is forgotten', async () => {
    forgetEarlyCalls();
    expect(await answerFor('token', { limit: 24 })).toBe('fresh');
  });
});
