const NAMED_IN_LIST = 'name IN (SELECT value FROM json_each(?))';

/** The SQL behind the file store. */
export function createFileTable(db) {
  return {
    insert({ name, ownerId, isUpload, sweepAfter, bytes, width = null, height = null }) {
      db.run(
        `INSERT INTO files (name, owner_id, is_upload, sweep_after, bytes, width, height)
         VALUES (?, ?, ?, ?, ?, ?, ?)`,
        [name, ownerId, Number(isUpload), sweepAfter, bytes, width, height],
      );
    },

    find: name => db.get('SELECT * FROM files WHERE name = ?', name),

    allNames: () => db.values('SELECT name FROM files'),

    uploadedBytesOf: ownerId =>
      db.value('SELECT total(bytes) FROM files WHERE owner_id = ? AND is_upload = 1', ownerId),

    /** A hidden picture is still served, but is never published again or made into a character. */
    markHidden(names) {
      db.run(
        'INSERT OR IGNORE INTO hidden_pictures (file) SELECT value FROM json_each(?)',
        JSON.stringify(names),
      );
    },

    isHidden: name => Boolean(db.get('SELECT 1 FROM hidden_pictures WHERE file = ?', name)),

    markRemoved(names) {
      db.run(`UPDATE files SET is_removed = 1 WHERE ${NAMED_IN_LIST}`, JSON.stringify(names));
    },

    dueForSweep: limit =>
      db.values('SELECT name FROM files WHERE sweep_after <= ? LIMIT ?', Date.now(), limit),

    pauseSweep: (pauseId, until) =>
      db.run('INSERT OR REPLACE INTO sweep_pauses (id, until) VALUES (?, ?)', pauseId, until),

    resumeSweep: pauseId =>
      db.run('DELETE FROM sweep_pauses WHERE id = ? OR until < ?', pauseId, Date.now()),

    isSweepPaused: () => Boolean(db.get('SELECT 1 FROM sweep_pauses WHERE until > ?', Date.now())),

    /** Deletes and returns those of `names` that no holder points to, and unmarks the others. */
    deleteUnheld(names, holders) {
      const list = JSON.stringify(names);
      const isHeld = holders
        .map(({ table, column }) => `EXISTS (SELECT 1 FROM ${table} WHERE ${column} = files.name)`)
        .join(' OR ');
      db.run(`UPDATE files SET sweep_after = NULL WHERE ${NAMED_IN_LIST}`, list);
      return db.values(
        `DELETE FROM files WHERE ${NAMED_IN_LIST} AND NOT (${isHeld}) RETURNING name`,
        list,
      );
    },

    unmeasuredAfter: (name, limit) => db.values(
      'SELECT name FROM files WHERE bytes IS NULL AND name > ? ORDER BY name LIMIT ?',
      [name, limit],
    ),

    setSize({ name, bytes, width = null, height = null }) {
      db.run(
        'UPDATE files SET bytes = ?, width = ?, height = ? WHERE name = ?',
        [bytes, width, height, name],
      );
    },
  };
}
