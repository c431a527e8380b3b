import { limitReached } from '#server/core/errors.js';

// A cast is sent whole and copied in one transaction, so an endless one would stall other calls.
const LARGEST_CAST = 200;

/** Which characters a story uses, by their `seq`. Whether they are still visible is not stored. */
export function createCastTable(db) {
  /** Call this in a transaction. Returns false if the character was in the cast already. */
  function add(projectId, characterSeq) {
    const { changes } = db.run(
      'INSERT OR IGNORE INTO story_cast (project_id, character_seq) VALUES (?, ?)',
      [projectId, characterSeq],
    );
    if (changes === 0)
      return false;
    const count = db.value('SELECT count(*) FROM story_cast WHERE project_id = ?', projectId);
    if (count > LARGEST_CAST)
      throw limitReached(LARGEST_CAST, 'characters in a story\'s cast', 'Remove one first.');
    return true;
  }

  return {
    add,

    /** In the order in which they were added. */
    characterSeqsOf: projectId => db.values(
      'SELECT character_seq FROM story_cast WHERE project_id = ? ORDER BY seq',
      projectId,
    ),

    // CROSS JOIN makes SQLite start from the character's casts, and not from all the projects.
    countStoriesWith: (accountId, characterSeq) => db.value(
      `SELECT count(*) FROM story_cast CROSS JOIN projects ON project_id = projects.id
       WHERE owner_id = ? AND NOT is_trashed AND character_seq = ?`,
      [accountId, characterSeq],
    ),

    /** Returns false if the character was not in the cast. */
    remove: (projectId, characterSeq) => db.run(
      'DELETE FROM story_cast WHERE project_id = ? AND character_seq = ?',
      [projectId, characterSeq],
    ).changes > 0,
  };
}
