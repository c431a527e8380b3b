import { setTimeout } from 'node:timers/promises';
import { SECOND } from '#common/time.js';

const PERIOD_MILLISECONDS = 100;
const SHARE_MILLISECONDS = 20;

// A caller counts as alone once nobody else has called for this long.
export const ALONE_AFTER = SECOND;

/**
 * Shares the event loop, for which no queue can be formed, since every call runs as it arrives.
 * While others are calling, a caller who has used a fifth of a period waits for the next one.
 */
export function createLoopShare() {
  const usedByKey = new Map();
  let periodEnd = 0;
  let lastKey = null;
  let sharedUntil = 0;

  function noteCaller(key) {
    if (lastKey !== null && key !== lastKey)
      sharedUntil = performance.now() + ALONE_AFTER;
    lastKey = key;
  }

  function startPeriodIfDue() {
    if (performance.now() < periodEnd)
      return;
    usedByKey.clear();
    periodEnd = performance.now() + PERIOD_MILLISECONDS;
  }

  const usedBy = key => usedByKey.get(key) ?? 0;
  const mustWait = key => usedBy(key) >= SHARE_MILLISECONDS && performance.now() < sharedUntil;

  /** Resolves to `work({ hasWaited })`. Only the time before its first `await` is counted. */
  async function run(key, work) {
    noteCaller(key);
    startPeriodIfDue();
    const hasWaited = mustWait(key);
    while (mustWait(key)) {
      await setTimeout(Math.max(periodEnd - performance.now(), 1));
      startPeriodIfDue();
    }

    const start = performance.now();
    try {
      return work({ hasWaited });
    }
    finally {
      usedByKey.set(key, usedBy(key) + performance.now() - start);
    }
  }

  return { run };
}
