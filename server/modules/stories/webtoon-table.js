import { randomUUID } from 'node:crypto';

const WITH_OWNERS = `webtoons
  JOIN projects ON projects.id = webtoons.project_id
  JOIN accounts ON accounts.id = projects.owner_id`;
const IS_READABLE = `(is_published AND NOT is_trashed AND NOT is_hidden
  AND NOT accounts.is_suspended AND NOT accounts.is_deleted)`;
const COLUMNS = `webtoons.*, owner_id, ${IS_READABLE} AS is_readable`;

/**
 * A webtoon is the snapshot of a story that readers see. Its row stays when the story is made
 * private, so that the link never changes. Each panel's `content` is the JSON that readers get.
 */
export function createWebtoonTable(db) {
  function ofStory(projectId) {
    return db.get(`SELECT ${COLUMNS} FROM ${WITH_OWNERS} WHERE project_id = ?`, projectId);
  }

  function find(id) {
    return db.get(`SELECT ${COLUMNS} FROM ${WITH_OWNERS} WHERE webtoons.id = ?`, id);
  }

  /** There can be several, since copies of a story share its pictures. */
  function allWithFile(file) {
    return db.all(
      `SELECT ${COLUMNS} FROM ${WITH_OWNERS}
       WHERE project_id IN (SELECT project_id FROM story_history WHERE file = ?)
       ORDER BY publish_time`,
      file,
    );
  }

  function readableAmong(projectIds) {
    return db.all(
      `SELECT webtoons.id, project_id FROM ${WITH_OWNERS}
       WHERE project_id IN (SELECT value FROM json_each(?)) AND ${IS_READABLE}`,
      JSON.stringify(projectIds),
    );
  }

  function firstFileOf(webtoon) {
    return db.value(
      'SELECT file FROM webtoon_panels WHERE webtoon_id = ? AND position = 0',
      webtoon.id,
    );
  }

  function contentBuffersOf(webtoon) {
    return db.values(
      'SELECT CAST(content AS BLOB) FROM webtoon_panels WHERE webtoon_id = ? ORDER BY position',
      webtoon.id,
    );
  }

  /** Reads one panel at a time. It throws rather than mix two snapshots, or end one early. */
  function* readEachContent(webtoon) {
    for (let index = 0; ; index++) {
      if (find(webtoon.id)?.revision !== webtoon.revision)
        throw new Error('A webtoon changed while it was being read.');
      const content = db.value(
        'SELECT content FROM webtoon_panels WHERE webtoon_id = ? AND position = ?',
        [webtoon.id, index],
      );
      if (!content)
        return;
      yield content;
    }
  }

  /** Replaces the snapshot with `panels`, each `{ file, content }`. With none, it is private. */
  function setSnapshot(story, panels, bytes) {
    const id = ofStory(story.id)?.id ?? randomUUID();
    const isPublished = Number(panels.length > 0);
    db.run(
      `INSERT INTO webtoons (id, project_id, title, is_published, publish_time, bytes)
       VALUES (@id, @projectId, @title, @isPublished, @now, @bytes)
       ON CONFLICT (id) DO UPDATE SET title = @title, is_published = @isPublished,
         publish_time = @now, bytes = @bytes, revision = revision + 1`,
      { id, projectId: story.id, title: story.name, isPublished, bytes, now: Date.now() },
    );
    db.run('DELETE FROM webtoon_panels WHERE webtoon_id = ? AND position >= ?', id, panels.length);
    // An update usually changes few panels, and only those are written.
    for (const [index, { file, content }] of panels.entries()) {
      db.run(
        `INSERT INTO webtoon_panels (webtoon_id, position, file, content)
         VALUES (@id, @index, @file, @content)
         ON CONFLICT DO UPDATE SET file = @file, content = @content WHERE content != @content`,
        { id, index, file, content },
      );
    }
  }

  /** Turns the link off, and then deletes one panel in each step. */
  function* removeSnapshotInSteps({ id }) {
    db.run('UPDATE webtoons SET is_published = 0, revision = revision + 1 WHERE id = ?', id);
    const indexes = db.values('SELECT position FROM webtoon_panels WHERE webtoon_id = ?', id);
    for (const index of indexes) {
      db.run('DELETE FROM webtoon_panels WHERE webtoon_id = ? AND position = ?', id, index);
      yield;
    }
  }

  return {
    ofStory,
    find,
    allWithFile,
    readableAmong,
    firstFileOf,
    contentBuffersOf,
    readEachContent,
    setSnapshot,
    removeSnapshotInSteps,
  };
}
