import { Buffer } from 'node:buffer';
import { makeStory } from '../support/making.js';
import { expect, it } from './fixtures.js';
import * as steps from './steps.js';
import { exportedFiles, letter, openStory, panel } from './story-steps.js';

const { button, dialog, field, heading, link, pollUntil } = steps;
const GENERATE = 'Generate 1 credit';

async function generate(page, prompt) {
  await field(page, 'Scene prompt').fill(prompt);
  await button(page, GENERATE).click();
  await expect(field(page, 'Scene prompt')).toHaveValue('');
}

it('makes, letters, reorders, exports and publishes a story', { tag: '@touch' }, async ({ page, browser, user }) => {
  const story = await openStory(page, user);
  await button(page, 'Add characters').click();
  await expect(page.getByPlaceholder('Search characters...')).toBeFocused();
  await page.keyboard.type('mirelle\n');
  await button(page, 'Mirelle Nightbloom').click();
  await button(page, 'Add this').click();
  for (const place of ['rooftop', 'cafe', 'forest'])
    await generate(page, `At the ${place}`);
  await pollUntil(page.locator('figure img'), 3);
  await steps.expectBalance(page, 97);

  await letter(page, 1, { Caption: 'First' });
  await button(page, 'Add bubble').click();
  await page.keyboard.type('<b>Hi</b>');
  // The second bubble is stored before the first has any words.
  await expect.poll(async () => (await story.panels())[0].bubbles).toHaveLength(1);
  await field(page, 'Dialogue').fill('안녕하세요');
  await letter(page, 2, { Caption: 'Second' });
  await letter(page, 3, { Caption: 'Third' });
  await button(panel(page, 3), /Move panel/).press('ArrowUp');
  await expect(page.locator('figcaption')).toHaveText(['First', 'Third', 'Second']);
  await page.keyboard.press('ArrowUp');
  await expect(page.locator('figcaption')).toHaveText(['Third', 'First', 'Second']);
  await page.reload();
  await expect(page.locator('figure')).toHaveText(['Third', 'First안녕하세요<b>Hi</b>', 'Second']);
  expect(Object.keys(await exportedFiles(page))).toEqual(['001.jpg', '002.jpg', '003.jpg']);

  await button(page, 'Publish').click();
  await expect(button(page, 'Update Published Content')).toBeDisabled();
  await button(page, 'Make Public').click();
  await button(page, 'Copy').click();
  await expect(button(page, 'Copied')).toBeVisible();
  const reader = await browser.newPage({ viewport: { width: 390, height: 844 } });
  await reader.goto(await field(page, 'Link').inputValue());
  await expect(reader.locator('figure')).toHaveText(['Third', 'First안녕하세요<b>Hi</b>', 'Second']);
  await expect(link(reader, 'Make Yours')).toHaveAttribute('href', '/');
  await expect(reader.locator('html')).toHaveJSProperty('scrollWidth', 390);

  await button(page, 'Set Private').click();
  await expect(button(page, 'Make Public')).toBeVisible();
  await reader.reload();
  await expect(heading(reader, 'This story is not available')).toBeVisible();
  await reader.close();
  expect((await story.must('get_proj_characters')).characters).toHaveLength(1);
});

it('drops a panel where its handle is let go, and not after Escape', async ({ page, user }) => {
  await page.setViewportSize({ width: 1280, height: 900 });
  const story = await openStory(page, user, 3);
  const storedIds = async () => (await story.panels()).map(({ frame_id }) => frame_id);
  const [first, second, third] = await storedIds();
  const saves = steps.recordCalls(page, 'update_frame_series');

  async function dragSecondOntoFirst() {
    // A panel that is still sliding would be measured in the wrong place.
    await expect(page.locator('.canvas-panel[style*=transform]')).toHaveCount(0);
    await button(panel(page, 2), /Move panel/).hover();
    const target = await button(panel(page, 1), /Move panel/).boundingBox();
    await page.mouse.down();
    await page.mouse.move(target.x + target.width / 2, target.y + target.height / 2, { steps: 6 });
    await expect(page.locator('.canvas-panel').first()).toHaveAccessibleName('Panel 2');
  }

  await page.waitForLoadState('networkidle');
  await dragSecondOntoFirst();
  await page.keyboard.press('Escape');
  await page.mouse.up();
  await expect(page.locator('.canvas-panel').first()).toHaveAccessibleName('Panel 1');

  await dragSecondOntoFirst();
  await page.mouse.up();
  await expect.poll(storedIds).toEqual([second, first, third]);
  expect(saves).toHaveLength(1);
});

it('removes a character from the cast, and rolls back if that fails', async ({ page, site, newcomer }) => {
  const story = await makeStory(newcomer);
  const [character_id] = await steps.stockCharacters(site, newcomer, [{ name: 'Mina', isPublic: false }]);
  await story.must('add_proj_char', { character_id });
  await page.goto(`/workspace?id=${story.id}`);
  const reconnect = await steps.cutOff(page, 'remove_proj_char');
  await button(page, 'Remove Mina').click();
  await expect(page.getByRole('alert')).toBeVisible();

  await reconnect();
  await button(page, 'Remove Mina').click();
  await expect(button(page, 'Mina')).toHaveCount(0);
  await expect.poll(async () => (await story.must('get_proj_characters')).characters).toEqual([]);
});

it('keeps text whose save failed, asks before leaving it, and saves it later', async ({ page, user }) => {
  const story = await openStory(page, user, 1);
  const reconnect = await steps.cutOff(page, 'update_frame_caption');
  await letter(page, 1, { Caption: 'Precious' });
  await link(page, 'Panelkin').click();
  await button(dialog(page, 'Leave without saving?'), 'Cancel').click();
  await expect(page.getByText('Not saved.')).toBeVisible();
  await expect(field(page, 'Caption')).toHaveValue('Precious');

  await reconnect();
  await page.clock.fastForward(2000);
  await expect(page.getByText('Saved', { exact: true })).toBeVisible();
  expect((await story.panels())[0].content).toBe('Precious');
});

it('keeps a name and a prompt that are too long, and says that they are not saved', async ({ page, newcomer }) => {
  await openStory(page, newcomer);
  await field(page, 'Project name').fill('n'.repeat(101));
  await field(page, 'Scene prompt').fill('p'.repeat(4001));
  await expect(page.getByText('Not saved. The prompt can be at most 4,000')).toBeVisible();
  await expect(field(page, 'Scene prompt')).toBeFocused();
  await expect(field(page, 'Project name')).toHaveAttribute('aria-invalid', 'true');
  await expect(button(page, GENERATE)).toBeDisabled();
});

it('moves a bubble by mouse and arrow keys, inside its panel, and drops a blank one', async ({ page, user }) => {
  const story = await openStory(page, user, 1);
  const savedBubbles = async () => (await story.panels())[0].bubbles;
  await letter(page, 1, { Dialogue: 'Hello' });
  await button(page, 'Hello').press('Shift+ArrowRight');
  await page.keyboard.press('ArrowUp');
  await expect.poll(savedBubbles).toMatchObject([{ position: { x: 9.27, y: 0 } }]);

  await button(page, 'Hello').hover();
  await page.mouse.down();
  await page.mouse.move(1430, 890, { steps: 3 });
  await page.mouse.up();
  const picture = await page.locator('figure img').boundingBox();
  for (const text of ['Hello', 'A much longer line. '.repeat(200)]) {
    await field(page, 'Dialogue').fill(text);
    await expect(async () => {
      const { x, y, width, height } = await button(page, text.trim()).boundingBox();
      expect(x + width).toBeCloseTo(picture.x + picture.width, 0);
      expect(y + height).toBeCloseTo(picture.y + picture.height, 0);
      expect(height).toBeLessThanOrEqual(picture.height + 1);
    }).toPass({ timeout: 5000 });
  }

  await field(page, 'Dialogue').fill(' ');
  await expect.poll(savedBubbles).toEqual([]);
});

it('retries a failed panel, deletes it, and brings it back from the history for nothing', async ({ page, site, user }) => {
  await openStory(page, user);
  await site.setFaults({ generator: 'refuse' });
  await generate(page, 'A rainy street');
  await pollUntil(page.getByText('1 credit returned'));
  await site.setFaults({ generator: 'ok' });
  await button(page, 'Retry').click();
  await pollUntil(page.getByAltText('A rainy street'));

  await letter(page, 1, { Caption: 'Rain' });
  await button(page, 'Delete panel').click();
  await expect(dialog(page, 'Delete Panel')).toContainText('Its words will be lost.');
  await button(dialog(page, 'Delete Panel'), 'Delete').click();
  await button(page, 'Export').click();
  await expect(page.getByRole('alert')).toHaveText('No frames to export or export failed');
  await button(page, 'Generation history').click();
  await button(page, 'Add to scenes').click();
  await expect(page.getByAltText('A rainy street')).toBeVisible();
  expect(await user.balance()).toBe(99);
});

it('keeps the form of a refused scene, and sends who and what is switched in', async ({ page, site, user }) => {
  const story = await makeStory(user);
  const { url } = await story.makePanel();
  const ids = await steps.stockCharacters(site, user, [...'ABCD'].map(name => ({ name, isPublic: false })));
  for (const character_id of ids)
    await story.must('add_proj_char', { character_id });
  await page.goto(`/workspace?id=${story.id}`);
  await page.getByLabel('Reference image').setInputFiles({ name: 'a.png', mimeType: 'image/png', buffer: Buffer.from('?') });
  await expect(page.getByText('Failed to upload reference image. Proceeding without it.')).toBeVisible();
  await button(page, 'Use as reference').click();
  await button(page, '3:4').click();
  await button(page, 'Visual style Modern Moe').click();
  await page.getByRole('radio', { name: 'Noir' }).check();
  await button(page, 'Add this').click();
  await field(page, 'Scene prompt').fill('A crowd');
  await button(page, GENERATE).click();
  await expect(page.getByText('at most 4 pictures')).toBeVisible();

  await page.reload();
  await expect(page.locator('figure')).toHaveCount(1);
  const calls = steps.recordCalls(page, 'create_image_with_ref');
  await button(page, 'A').click();
  await button(page, GENERATE).click();
  await steps.expectBalance(page, 98);
  expect(calls).toMatchObject([{
    prompt: 'A crowd',
    aspect_ratio: '3:4',
    style_phrase: expect.stringContaining('Noir'),
    character_ids: ids.slice(1),
    existing_scenes: [{ url }],
  }]);
});
