import { randomUUID } from 'node:crypto';
import { readdirSync } from 'node:fs';
import { NEVER_STARTED } from '#common/drawing.js';
import { MINUTE } from '#common/time.js';
import { pictureNameIn } from '#server/core/files/names.js';
import { describe, expect, it } from 'vitest';
import { stockLibrary } from '../../support/library.js';
import { makeStory } from '../../support/making.js';
import { flatPicture } from '../../support/pictures.js';
import { PUBLIC_URL, skipTime } from '../../support/test-app.js';
import { openStory } from './support.js';

describe('generating', () => {
  it('sends each character in the scene by name, description and pictures', async () => {
    const { site, user, story, addToCast } = await openStory();
    await addToCast('Bomi');
    const teo = await addToCast('Teo');
    const first = await story.makePanel({ aspect_ratio: '4:3' });
    expect(site.generator.requests.at(-1)).toMatchObject({
      prompt: expect.stringContaining('picture 1: Bomi. Bomi is tall\nCharacter in picture 2: Teo. Teo is tall'),
      references: { length: 4 },
      width: 1024,
      height: 768,
    });

    const { urls: [url] } = await user.upload(await flatPicture());
    await story.makePanel({ character_ids: [teo], existing_scenes: [first], ref_imgs: [{ url }] });
    const { prompt, references } = site.generator.requests.at(-1);
    expect(prompt).toContain('picture 1: Teo. Teo is tall');
    expect(prompt).toMatch(/Picture 2 is an earlier panel.*\nPicture 3 is a visual reference/);
    expect(prompt).not.toContain('Bomi');
    expect(references).toHaveLength(4);
  });

  it('charges nothing for a scene with too many pictures, or with someone missing', async () => {
    const { user, story, addToCast } = await openStory({ env: { IMAGE_MAX_REFERENCES: '1' } });
    await addToCast('Bomi');
    await addToCast('Teo');
    await expect(story.queuePanel()).rejects.toThrow('at most 1 pictures, and this one needs 2');
    await expect(story.queuePanel({ character_ids: [randomUUID()] })).rejects.toThrow('no longer available');
    expect(await user.balance()).toBe(14);

    const [panel] = await story.panels();
    expect(panel.error_code).toBe(NEVER_STARTED);
    expect(await user.must('get_completed_frame_urls', { frame_ids: [panel.frame_id] })).toMatchObject({
      failed: { [panel.frame_id]: 'This panel was never sent for drawing' },
      error_codes: { [panel.frame_id]: NEVER_STARTED },
    });
    expect((await story.call('retry_frame', panel)).code).toBe('not_failed');
  });

  it('charges a panel once, returns a failure\'s credit and retries with its inputs', async () => {
    const { site, user, story } = await openStory();
    site.generator.mode = 'refuse';
    const frame_id = await story.queuePanel();
    await story.panelOutcome(frame_id, 'failed');
    expect((await story.must('generate_frame', { frame_id, query: 'Again' })).balance).toBe(20);

    site.generator.mode = 'ok';
    expect((await story.must('retry_frame', { frame_id })).pending.position).toBe(0);
    await story.panelOutcome(frame_id);
    expect(site.generator.requests[1].prompt).toBe(site.generator.requests[0].prompt);
    expect(await user.balance()).toBe(19);
  });

  it('returns the credit of a deleted panel only if it had not started', async () => {
    const { site, story } = await openStory();
    site.generator.mode = 'hold';
    const started = await story.queuePanel();
    const waiting = await story.queuePanel();
    expect(await story.panels()).toMatchObject([
      { pending: { position: 0, can_cancel: false } },
      { pending: { position: 1, can_cancel: true } },
    ]);
    expect((await story.must('delete_frame', { frame_id: waiting })).balance).toBe(19);
    expect((await story.must('delete_frame', { frame_id: started })).balance).toBe(19);
    expect(site.count('jobs')).toBe(0);
    expect(site.generator.held).toEqual([]);
  });
});

it('adds a picture from its own history for nothing, and no other', async () => {
  const { user, story } = await openStory();
  const panel = await story.makePanel({ aspect_ratio: '3:4' });
  const foreign = await (await makeStory(user)).makePanel();
  await story.must('delete_frame', { frame_id: panel.id });
  const add = image_url => story.call('add_frame', { frame_id: randomUUID(), image_url, is_complete: true });

  expect((await add(foreign.url)).code).toBe('not_found');
  await add((await story.must('get_history')).history[0].image_url);
  expect(await story.panels()).toMatchObject([{ image: panel.url, aspect_ratio: '3:4', prompt: 'A rooftop' }]);
  expect(await user.balance()).toBe(18);
});

it('takes 200 characters into a cast, and no more', async () => {
  const { site, user, story } = await openStory();
  const { urls } = await user.upload(await flatPicture());
  const owner = { accountId: user.accountId, file: pictureNameIn(urls[0]) };
  const stock = length => stockLibrary(site.db, owner, Array.from({ length }, () => ({ name: 'Extra' })));
  stock(199);
  site.db.run('INSERT INTO story_cast (project_id, character_seq) SELECT ?, seq FROM characters', story.id);
  const [last, tooMany] = stock(2);

  await story.must('add_proj_char', { character_id: last });
  expect((await story.call('add_proj_char', { character_id: tooMany })).message).toMatch('at most 200');
  await story.must('add_proj_char', { character_id: last });
  expect(site.count('story_cast')).toBe(200);
});

it('counts the caller\'s own stories that cast a character, but not those in the trash', async () => {
  const { site, user, addToCast } = await openStory();
  const character_id = await addToCast('Bomi');
  const second = await makeStory(user);
  await second.must('add_proj_char', { character_id });
  const countFor = async caller => (await caller.must('count_character_stories', { character_id })).count;

  expect(await countFor(user)).toBe(2);
  expect(await countFor(site.user())).toBe(0);
  await second.must('delete_project');
  expect(await countFor(user)).toBe(1);
});

it('loses no panel to an order from a stale tab', async () => {
  const { story } = await openStory();
  const a = await story.queuePanel();
  const b = await story.queuePanel();
  const c = await story.queuePanel();
  await story.must('update_frame_series', { frame_id: [b, randomUUID(), a, b] });
  expect((await story.panels()).map(panel => [panel.idx, panel.frame_id]))
    .toEqual([[0, b], [1, a], [2, c]]);
});

it('keeps 500 panels and no more', async () => {
  const { site, story } = await openStory();
  site.db.run(
    `INSERT INTO panels (id, project_id, position, aspect_ratio, prompt)
     SELECT 'p' || key, ?, key, '1:1', '' FROM json_each(?)`,
    [story.id, JSON.stringify(Array.from({ length: 499 }))],
  );
  expect((await story.call('add_frame', { frame_id: randomUUID() })).status).toBe(1);
  expect((await story.call('add_frame', { frame_id: randomUUID() })).message).toMatch('at most 500');
});

describe('a published story', () => {
  async function published() {
    const opened = await openStory();
    const panel = await opened.story.makePanel({ prompt: 'A secret prompt' });
    await opened.story.must('update_frame_caption', { frame_id: panel.id, caption: 'First' });
    const { webtoon_id, link } = await opened.story.must('publish_webtoon');
    const read = () => opened.site.visitor().call('get_published_content', { webtoon_id });
    return { ...opened, panel, link, webtoon_id, read };
  }

  it('is a snapshot with a link that never changes', async () => {
    const { story, panel, link, webtoon_id, read } = await published();
    expect(link).toBe(`${PUBLIC_URL}/webtoon_content?id=${webtoon_id}`);
    await story.must('update_frame_caption', { frame_id: panel.id, caption: 'Second' });
    await story.must('update_project_name', { name: 'Renamed' });
    expect(await read()).toEqual({
      status: 1,
      title: 'Untitled',
      panels: [{ content: 'First', image: panel.url, aspect_ratio: '1:1', isDivider: false, bubbles: [] }],
    });

    await story.must('set_webtoon_private');
    expect((await read()).code).toBe('not_found');
    expect((await story.must('publish_webtoon')).link).toBe(link);
    expect(await read()).toMatchObject({ title: 'Renamed', panels: [{ content: 'Second' }] });
  });

  it('has its first finished panel for a cover, and is edited by a new order', async () => {
    const { story, panel, project } = await published();
    const second = await story.makePanel();
    expect((await project()).cover_url).toBe(panel.url);
    skipTime(MINUTE);
    await story.must('update_frame_series', { frame_id: [second.id, panel.id] });
    expect(await project())
      .toMatchObject({ cover_url: second.url, time_modified: new Date().toISOString() });
  });

  it('shows nothing of itself once it is hidden, or its owner is suspended or being deleted', async () => {
    const { site, user, story, panel, link, webtoon_id, read, project } = await published();
    const { stories } = site.app.modules;
    async function expectOutOfView() {
      expect((await read()).code).toBe('not_found');
      expect((await project()).published_link).toBe('');
      expect(stories.previewOf(webtoon_id)).toBeUndefined();
      expect(stories.findPublished(webtoon_id).isReadable).toBe(false);
    }

    expect((await read()).panels).toHaveLength(1);
    for (const flag of ['is_suspended', 'is_deleted']) {
      site.db.run(`UPDATE accounts SET ${flag} = 1`);
      await expectOutOfView();
      site.db.run(`UPDATE accounts SET ${flag} = 0`);
    }
    expect((await user.must('get_projects')).projects).toMatchObject([{ published_link: link }]);
    expect(stories.previewOf(webtoon_id)).toEqual({ title: 'Untitled', pictureUrl: panel.url });

    const file = pictureNameIn(panel.url);
    const [found] = stories.publishedWithFile(file);
    expect(found).toMatchObject({ webtoonId: webtoon_id, ownerId: user.accountId });
    stories.hide(found);
    await expectOutOfView();
    expect(stories.filesOf(found)).toEqual([file]);
    expect((await story.call('publish_webtoon')).code).toBe('hidden');
    expect(await story.must('get_publish_detail')).toMatchObject({ is_published: false, is_hidden: true });
  });

  it('is off while in the trash, back on Restore, and gone when deleted forever', async () => {
    const { site, user, story, read } = await published();
    await story.must('delete_project');
    expect((await read()).code).toBe('not_found');
    await story.must('restore_project');
    expect((await read()).panels).toHaveLength(1);

    site.generator.mode = 'hold';
    await story.queuePanel();
    await story.queuePanel();
    await story.must('delete_project');
    await story.must('purge_project');
    expect(['panels', 'jobs', 'webtoons', 'story_history'].map(site.count)).toEqual([0, 0, 0, 0]);
    expect(readdirSync(site.files.directory)).toEqual([]);
    expect(await user.balance()).toBe(18);
  });
});
