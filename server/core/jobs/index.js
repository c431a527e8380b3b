import { LIMITS } from '#common/limits.js';
import { limitReached, Refusal } from '../errors.js';
import { createJobTable } from './job-table.js';
import { createLaneTable } from './lane-table.js';
import { createLifecycle } from './lifecycle.js';
import { createProgressReader } from './progress.js';
import { createWorker } from './worker.js';

/**
 * @typedef {object} JobKey How a module names a job.
 * @property {number} accountId Its owner.
 * @property {string} kind The name of its job kind.
 * @property {string} subjectId The id of the character, redraw, panel or task that it makes.
 */

/**
 * @typedef {object} JobKind What a module registers in order to have things made.
 * @property {string} name Stored with each job.
 * @property {string} label Introduces the job's title in the credit history.
 * @property {number} [resultCount] How many results a job makes, for the waiting time. Default 1.
 * @property {(input: object, references: string[], context: object) => Promise<string[]>} produce
 * Makes the results with `context.draw` or `context.animate`. It runs again after a restart, and
 * must ask for its results in the same order each time.
 * @property {(job: { subjectId: string, projectId: string }, files: string[]) => void} deliver
 * Gives the results to the subject, in the transaction that marks the job done.
 */

/** The queue of paid generations. Nothing runs before `start`, so an operator's task can use it. */
export function createJobQueue({ db, ledger, files, generator, imageConcurrency, log }) {
  const kinds = new Map();
  const jobTable = createJobTable(db);
  const laneTable = createLaneTable(db);
  const tables = { jobTable, laneTable };
  const lifecycle = createLifecycle({ ...tables, db, ledger, kinds, log });
  const workerParts = { ...tables, lifecycle, kinds, files, generator, log };
  const worker = createWorker(workerParts, { imageConcurrency });
  const progressOf = createProgressReader({ ...tables, lanes: worker.lanes });

  /**
   * Charges for a job and queues it, in one transaction. Besides its key, a job has a `price`, a
   * `title` and an `input`. `references` are stored pictures.
   */
  function enqueue({ lane = 'image', projectId = null, references = [], ...job }) {
    const { label, resultCount = 1 } = kinds.get(job.kind);
    db.transaction(() => {
      files.assertDrawable(references);
      if (jobTable.unfinishedOf(job.accountId).length >= LIMITS.unfinishedJobs)
        throw limitReached(LIMITS.unfinishedJobs, 'generations under way', 'Wait for one to finish.');
      const jobId = jobTable.insert({ ...job, lane, projectId, references, resultCount });
      ledger.record({
        accountId: job.accountId,
        kind: 'charge',
        amount: -job.price,
        cause: jobId,
        label: `${label}: ${job.title}`,
      });
      // Otherwise the caller would answer "in line" for a job that is about to start.
      if (worker.canStartAtOnce(lane))
        lifecycle.begin(jobId);
    });
    worker.wake();
  }

  /** Pays for a new attempt with a failed one's inputs. One already under way is left alone. */
  function retry(key) {
    db.transaction(() => {
      const job = jobTable.find(key);
      if (!job || job.state === 'done')
        throw new Refusal('not_failed', 'Only a generation that has failed can be retried.');
      if (job.state !== 'failed')
        return;
      const { lane, price, title, project_id: projectId } = job;
      const references = jobTable.filesOf(job.id, 'reference');
      jobTable.remove(job.id);
      enqueue({ ...key, lane, price, title, projectId, references, input: JSON.parse(job.input) });
    });
  }

  function discardAll(jobs) {
    jobs.forEach(lifecycle.discard);
    worker.wake();
  }

  /**
   * Fails an account's waiting jobs with `reason`, newest first, until `credits` are back or none
   * is left. Returns how many credits came back.
   */
  function refundWaiting(accountId, { reason, credits = Infinity }) {
    let refunded = 0;
    db.transaction(() => {
      const waitingJobs = jobTable.unfinishedOf(accountId).filter(job => job.state === 'waiting');
      for (const job of waitingJobs) {
        if (refunded >= credits)
          break;
        lifecycle.fail(job, { userMessage: reason });
        refunded += job.price;
      }
    });
    worker.wake();
    return refunded;
  }

  /** Each lane's line and pause, and its results and failures of the last day. */
  function summary() {
    return Object.keys(worker.lanes).map((lane) => {
      const { paused_since: since, pause_cause: cause } = laneTable.find(lane);
      return {
        lane,
        waiting: jobTable.countIn(lane, 'waiting'),
        running: jobTable.countIn(lane, 'running'),
        pause: since === null ? null : { since, cause },
        results: laneTable.resultsInLastDay(lane),
        failures: laneTable.failuresInLastDay(lane),
      };
    });
  }

  /** An account's latest jobs for the operator, newest first. */
  function recentOf(accountId, limit) {
    return jobTable.recentOf(accountId, limit).map(({ kind, state, price, error, create_time }) =>
      ({ label: kinds.get(kind).label, state, price, error, create_time }));
  }

  const stateOf = key => jobTable.find(key)?.state;

  return {
    enqueue,
    retry,
    progressOf,
    stateOf,
    uploadsUsedIn: jobTable.uploadsUsedIn,
    /** Whether discarding the job would return its credits. */
    canCancel: key => stateOf(key) === 'waiting',
    isBusyIn: (accountId, projectId) =>
      jobTable.unfinishedOf(accountId).some(job => job.project_id === projectId),

    // Call these in the transaction that deletes the subject, the project or the account.
    discard: key => discardAll([jobTable.find(key)].filter(Boolean)),
    discardProject: projectId => discardAll(jobTable.ofProject(projectId)),
    discardAccount: accountId => discardAll(jobTable.unfinishedOf(accountId)),

    refundWaiting,
    summary,
    recentOf,

    register: kind => kinds.set(kind.name, kind),
    start: worker.start,
    stop: worker.stop,
  };
}
