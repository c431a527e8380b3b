import { Buffer } from 'node:buffer';
import { MEGABYTE } from '#common/limits.js';
import { Refusal } from '#server/core/errors.js';
import { createFairQueue } from '#server/core/fair-queue.js';
import { nextTurn, writeInSlices } from '#server/core/turns.js';
import { readerPanel } from './panel-views.js';
import { assertNotHidden } from './rules.js';

/** No snapshot within the limits is this large, but release 0.1 could store one of 300 MB. */
export function isOversized(webtoon) {
  return webtoon.bytes > 5 * MEGABYTE;
}

/** Takes and removes the snapshots that readers see. */
export function createSnapshots(core, { stories, panels, lettering, webtoons }) {
  const { db, files, textQuota } = core;
  // An account's calls run in order, so that a slow publishing cannot undo a later Set Private.
  const queue = createFairQueue({ concurrency: 4, concurrencyPerKey: 1 });

  function requirePublishable(accountId, projectId) {
    const story = stories.requireEditable(accountId, projectId);
    assertNotHidden(story, 'published');
    lettering.assertWithinLimit(story.id);
    return story;
  }

  async function takeSnapshot(story) {
    const snapshot = [];
    for (const panel of panels.readEach(story.id, panels.finishedOutlineOf(story.id))) {
      const content = JSON.stringify(readerPanel(panel, lettering.bubblesOf(panel)));
      snapshot.push({ file: panel.file, content, bytes: Buffer.byteLength(content) });
      await nextTurn(story.owner_id);
    }
    if (snapshot.length === 0)
      throw new Refusal('nothing_to_publish', 'A story needs a finished panel to be published.');
    return snapshot;
  }

  /** Replacing an oversized snapshot in one transaction would hold up every other call. */
  async function removeIfOversized(story) {
    const webtoon = webtoons.ofStory(story.id);
    if (!webtoon || !isOversized(webtoon))
      return;
    await writeInSlices(webtoons.removeSnapshotInSteps(webtoon), {
      transaction: db.transaction,
      turnKey: story.owner_id,
    });
  }

  function replace(story, snapshot) {
    const bytesBefore = webtoons.ofStory(story.id)?.bytes ?? 0;
    const bytes = snapshot.reduce((sum, panel) => sum + panel.bytes, 0);
    textQuota.chargeBytes(story.owner_id, bytes - bytesBefore);
    webtoons.setSnapshot(story, snapshot, bytes);
  }

  /** A duplicate shares the pictures of its original, which may have been hidden since. */
  function assertNoHiddenPicture(snapshot) {
    const index = snapshot.findIndex(panel => files.isHidden(panel.file));
    if (index !== -1)
      throw new Refusal('hidden', `The picture of panel ${index + 1} was hidden by the site's operator, and cannot be published.`);
  }

  async function publish(accountId, projectId) {
    const story = requirePublishable(accountId, projectId);
    const snapshot = await takeSnapshot(story);
    await removeIfOversized(story);
    // The story may have been trashed or hidden meanwhile.
    await files.transactionThenSweep(() => {
      assertNoHiddenPicture(snapshot);
      replace(requirePublishable(accountId, projectId), snapshot);
    });
  }

  async function makePrivate(accountId, projectId) {
    await removeIfOversized(stories.requireEditable(accountId, projectId));
    await files.transactionThenSweep(() => {
      replace(stories.requireEditable(accountId, projectId), []);
    });
  }

  return {
    publish: (accountId, projectId) =>
      queue.run(accountId, () => publish(accountId, projectId)),
    makePrivate: (accountId, projectId) =>
      queue.run(accountId, () => makePrivate(accountId, projectId)),
  };
}
