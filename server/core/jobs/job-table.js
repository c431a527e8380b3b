import { randomUUID } from 'node:crypto';

const UNFINISHED = `state IN ('waiting', 'running')`;

/**
 * @typedef {object} Job The latest paid attempt at making one thing, as a row of `jobs`.
 * @property {string} id Also the cause of its charge and its refund in the ledger.
 * @property {number} account_id Who pays for it.
 * @property {string} kind The name of its job kind.
 * @property {string} subject_id The character, redraw, panel or task that it makes.
 * @property {string | null} project_id The project whose deletion also ends the job.
 * @property {'image' | 'video'} lane Which outside server it needs.
 * @property {number} turn Jobs start in order of turn, which lets accounts alternate.
 * @property {'waiting' | 'running' | 'done' | 'failed'} state Only a waiting job can be cancelled.
 * @property {number} price In credits.
 * @property {string} title Names it in the credit history.
 * @property {string} input JSON for its kind's `produce`.
 * @property {string | null} remote_id The video server's id for it, once that has accepted it.
 * @property {string | null} error Why it failed, in words for the user.
 */

/** The SQL of jobs and of the files that they hold. */
export function createJobTable(db) {
  /**
   * An account's new job takes the turn after its previous one, but never one that the lane has
   * already passed. So accounts alternate, however many jobs each queues.
   */
  function nextTurn(accountId, lane) {
    // Without INDEXED BY, SQLite walks every finished job in order of turn to find the minimum.
    return db.value(
      `SELECT max(
         coalesce((SELECT max(turn) + 1 FROM jobs WHERE account_id = @accountId AND lane = @lane), 0),
         coalesce(
           (SELECT min(turn) FROM jobs INDEXED BY jobs_in_line WHERE lane = @lane AND ${UNFINISHED}),
           (SELECT max(turn) + 1 FROM jobs WHERE lane = @lane),
           0))`,
      { accountId, lane },
    );
  }

  /** `role` is 'reference' or 'result', and `index` counts the job's files of that role. */
  function holdFile(jobId, role, index, file) {
    db.run(
      'INSERT INTO job_files (job_id, role, position, file) VALUES (?, ?, ?, ?)',
      [jobId, role, index, file],
    );
  }

  function insert({ references, input, ...job }) {
    const id = randomUUID();
    const turn = nextTurn(job.accountId, job.lane);
    db.run(
      `INSERT INTO jobs (id, account_id, kind, subject_id, project_id, lane, turn, state, price,
                         title, input, result_count, create_time)
       VALUES (@id, @accountId, @kind, @subjectId, @projectId, @lane, @turn, 'waiting', @price,
               @title, @input, @resultCount, @now)`,
      { ...job, id, turn, input: JSON.stringify(input), now: Date.now() },
    );
    references.forEach((file, index) => holdFile(id, 'reference', index, file));
    return id;
  }

  return {
    insert,
    holdFile,

    find: ({ accountId, kind, subjectId }) => db.get(
      'SELECT * FROM jobs WHERE kind = ? AND subject_id = ? AND account_id = ?',
      [kind, subjectId, accountId],
    ),

    // CROSS JOIN makes SQLite look up each id asked for, not walk all of the account's jobs.
    notDoneAmong: ({ accountId, kind, subjectIds }) => db.all(
      `SELECT job.id, seq, subject_id, lane, state, error
       FROM json_each(?) AS asked CROSS JOIN jobs AS job
       WHERE job.kind = ? AND job.subject_id = asked.value AND job.account_id = ?
         AND state != 'done'`,
      [JSON.stringify(subjectIds), kind, accountId],
    ),

    ofProject: projectId => db.all('SELECT * FROM jobs WHERE project_id = ?', projectId),

    /** Newest first. */
    unfinishedOf: accountId => db.all(
      `SELECT * FROM jobs WHERE account_id = ? AND ${UNFINISHED} ORDER BY seq DESC`,
      accountId,
    ),

    recentOf: (accountId, limit) =>
      db.all('SELECT * FROM jobs WHERE account_id = ? ORDER BY seq DESC LIMIT ?', accountId, limit),

    inLine: (lane, state, limit = -1) => db.all(
      'SELECT * FROM jobs WHERE lane = ? AND state = ? ORDER BY turn, seq LIMIT ?',
      [lane, state, limit],
    ),

    /** The same jobs as `inLine`, with only how many results each has yet to make. */
    workInLine: (lane, state) => db.all(
      `SELECT seq, result_count - iif(state = 'waiting', 0,
                (SELECT count(*) FROM job_files WHERE job_id = jobs.id AND role = 'result')
              ) AS resultsLeft
       FROM jobs WHERE lane = ? AND state = ? ORDER BY turn, seq`,
      [lane, state],
    ),

    /** Stops counting at `limit`. */
    countUnfinished: (lane, limit) => db.value(
      `SELECT count(*) FROM (SELECT 1 FROM jobs WHERE lane = ? AND ${UNFINISHED} LIMIT ?)`,
      [lane, limit],
    ),

    countIn: (lane, state) =>
      db.value('SELECT count(*) FROM jobs WHERE lane = ? AND state = ?', lane, state),

    /** Moves a job from one state to another. Only one caller can win a step. */
    advance(id, { from, to, error = null }) {
      const { changes } = db.run(
        'UPDATE jobs SET state = ?, error = ? WHERE id = ? AND state = ?',
        [to, error, id, from],
      );
      return changes === 1;
    },

    stateOf: id => db.value('SELECT state FROM jobs WHERE id = ?', id),

    isUnfinished: id => Boolean(db.get(`SELECT 1 FROM jobs WHERE id = ? AND ${UNFINISHED}`, id)),

    /** Whether the job has a stored result, or a video under way on the video server. */
    hasWorkDone: id => Boolean(db.value(
      `SELECT remote_id IS NOT NULL
              OR EXISTS (SELECT 1 FROM job_files WHERE job_id = jobs.id AND role = 'result')
       FROM jobs WHERE id = ?`,
      id,
    )),

    setRemoteId: (id, remoteId) =>
      db.run('UPDATE jobs SET remote_id = ? WHERE id = ?', remoteId, id),

    setCrashCount: (id, count) =>
      db.run('UPDATE jobs SET crash_count = ?, was_stopped_cleanly = 0 WHERE id = ?', count, id),

    markStoppedCleanly: lane =>
      db.run(`UPDATE jobs SET was_stopped_cleanly = 1 WHERE lane = ? AND state = 'running'`, lane),

    /** By index, with a hole where a result has not come yet. */
    filesOf(id, role) {
      const files = [];
      const rows = db.all('SELECT * FROM job_files WHERE job_id = ? AND role = ?', id, role);
      for (const { position: index, file } of rows)
        files[index] = file;
      return files;
    },

    /** The uploads that a project's jobs were given as references. */
    uploadsUsedIn: projectId => db.values(
      `SELECT DISTINCT file FROM jobs
       JOIN job_files ON job_id = jobs.id JOIN files ON files.name = file
       WHERE project_id = ? AND is_upload`,
      projectId,
    ),

    releaseResults: id => db.run(`DELETE FROM job_files WHERE job_id = ? AND role = 'result'`, id),

    // Uploads stay held, so that their URLs can be used again.
    releaseGenerated: id => db.run(
      `DELETE FROM job_files
       WHERE job_id = ? AND NOT (SELECT is_upload FROM files WHERE name = job_files.file)`,
      id,
    ),

    remove: id => db.run('DELETE FROM jobs WHERE id = ?', id),
  };
}
