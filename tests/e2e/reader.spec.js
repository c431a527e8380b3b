import { randomUUID } from 'node:crypto';
import { pictureNameIn } from '#server/core/files/names.js';
import { withDatabase } from '../support/data-faults.js';
import { makeStory } from '../support/making.js';
import { expect, it } from './fixtures.js';
import { button, dialog, expectAccessible } from './steps.js';
import { exportedFiles } from './story-steps.js';

function markRemoved(site, url) {
  return withDatabase(site.dataDir, db =>
    db.run('UPDATE files SET is_removed = 1 WHERE name = ?', pictureNameIn(url)));
}

it('loads the first picture first, takes a report, and says what was removed', async ({ page, site, user }) => {
  const story = await makeStory(user);
  const first = await story.makePanel();
  const removed = await story.makePanel();
  for (let count = 0; count < 10; count++)
    await story.must('add_frame', { frame_id: randomUUID(), image_url: first.url, is_complete: true });
  const { webtoon_id } = await story.must('publish_webtoon');
  await markRemoved(site, removed.url);

  const heldPictures = [];
  await page.route(`**${first.url}`, picture => heldPictures.push(picture), { times: 1 });
  await page.goto(`/webtoon_content?id=${webtoon_id}`, { waitUntil: 'commit' });
  await expect(page.locator('figure')).toHaveCount(1);
  await expect.poll(() => heldPictures).toHaveLength(1);
  await heldPictures[0].continue();
  await expect(page.locator('figure')).toHaveCount(12);
  await expect(page.locator('figure').nth(1)).toHaveText('Removed');

  await button(page, 'Report').click();
  const report = dialog(page, 'Report this story');
  await report.getByRole('textbox').fill('It is copied from my comic');
  await button(report, /Send/).click();
  await expect(page.getByText('Your report was sent.')).toBeVisible();
  await expectAccessible(page, 'the reader');

  await page.goto(`/workspace?id=${story.id}`);
  await expect(page.locator('figure').nth(1)).toHaveText('Removed');
  expect(Object.keys(await exportedFiles(page))).toHaveLength(12);
});

it('drops a removed picture from the cache of a browser that has seen it', async ({ page, site, user }) => {
  const story = await makeStory(user);
  const { url } = await story.makePanel();
  await page.goto(`/workspace?id=${story.id}`);
  await expect(page.locator('figure img')).toHaveJSProperty('complete', true);
  await markRemoved(site, url);

  // It may show once more.
  await expect(async () => {
    await page.reload();
    await expect(page.locator('figure')).toHaveText('Removed', { timeout: 2000 });
  }).toPass({ timeout: 20_000 });
});
