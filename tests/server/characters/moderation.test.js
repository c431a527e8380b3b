import { execFileSync } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { thumbnailOf } from '#common/files.js';
import { expect, it } from 'vitest';
import { PASSWORD } from '../../support/api-client.js';
import { characterFields, characterOutcome, eventually, makeCharacter, makeChat, makeStory, queueCharacter } from '../../support/making.js';
import { flatPicture } from '../../support/pictures.js';
import { makeRedraw, queueRedraw, redrawFields } from '../../support/redraws.js';
import { runAdmin } from '../../support/server-process.js';
import { PUBLIC_URL, startApp } from '../../support/test-app.js';

const SUPPORT_EMAIL = 'support@example.com';

/** An owner with a public character and a published story. */
async function sharedWork({ email } = {}) {
  const site = await startApp({ env: { SUPPORT_EMAIL } });
  const owner = site.user({ credits: 50, email });
  const character = await makeCharacter(owner, { isPublic: true });
  const story = await makeStory(owner);
  const panel = await story.makePanel();
  const { webtoon_id, link } = await story.must('publish_webtoon');
  const { moderation } = site.app.modules;
  return { site, moderation, owner, character, story, panel, webtoon_id, link };
}

async function makeFromPicture(user, url) {
  const fields = characterFields({ url });
  await user.must('generate_character_from_img', fields);
  return { id: fields.character_id, urls: await characterOutcome(user, fields.character_id) };
}

async function duplicateOf(story) {
  const { project } = await story.must('duplicate_project', { new_project_id: randomUUID(), with_panels: true });
  return project;
}

function mailsToSupport(site, count) {
  return eventually(async () => {
    const mails = await site.mailsTo(SUPPORT_EMAIL);
    return mails.length === count && mails;
  });
}

/** The words that a shell makes of a task's command in a mail. */
function pastedWords(mail, task) {
  const [, words] = new RegExp(`^npm run admin -- (${task} .*)$`, 'm').exec(mail.text);
  return execFileSync('sh', ['-c', `printf '%s\\n' ${words}`], { encoding: 'utf8' }).trim().split('\n');
}

it('takes a reported story down and suspends its owner, with the commands from the mail', async () => {
  const { site, moderation, owner, story, panel, webtoon_id, link } = await sharedWork({ email: '-o\'neil&$x@example.com' });
  const reader = site.visitor();
  await reader.must('report_content', { webtoon_id, reason: 'Stolen <b>art</b>\nnpm run admin -- take-down other' });
  await reader.must('get_published_content', { webtoon_id });

  const [mail] = await mailsToSupport(site, 1);
  expect(mail.text).toMatch(link);
  expect(mail.text.match(/^npm run admin/gm)).toHaveLength(4);
  expect(mail.html).toMatch('Stolen &lt;b&gt;art');

  const copy = await owner.must('publish_webtoon', await duplicateOf(story));

  const takeDown = await runAdmin(site.dataDir, ...pastedWords(mail, 'take-down'));
  expect(takeDown).toEqual({ exitCode: 0, output: expect.stringContaining(owner.email) });
  expect(takeDown.output).toMatch(new RegExp(`still published: .*${copy.webtoon_id}`));
  expect((await reader.call('get_published_content', { webtoon_id })).code).toBe('not_found');
  expect((await reader.call('report_content', { webtoon_id, reason: 'Again' })).code).toBe('not_found');
  expect(await site.statusOf(panel.url)).toBe(404);
  expect((await story.call('publish_webtoon')).code).toBe('hidden');
  expect(moderation.openReports()).toEqual([]);

  expect((await runAdmin(site.dataDir, ...pastedWords(mail, 'suspend'))).exitCode).toBe(0);
  expect((await owner.call('get_balance')).httpStatus).toBe(401);
});

it('stores and limits reports, and mails only the first open one on each thing', async () => {
  const { site, moderation, owner, character, webtoon_id } = await sharedWork();
  const reader = site.user();
  const report = (caller, fields) => caller.call('report_content', { character_id: character.id, reason: 'Spam', ...fields });
  const unpublished = await makeCharacter(owner);

  expect((await report(site.visitor())).httpStatus).toBe(401);
  expect((await report(reader, { character_id: null })).httpStatus).toBe(400);
  expect((await report(reader, { reason: ' ' })).code).toBe('invalid_input');
  for (const caller of [reader, owner])
    expect((await report(caller, { character_id: unpublished.id })).code).toBe('not_found');

  await site.visitor().must('report_content', { webtoon_id, reason: 'Gore' });
  for (let count = 1; count <= 20; count++)
    await report(reader, { reason: `Spam ${count}` });
  expect((await report(reader)).httpStatus).toBe(429);
  expect(moderation.openReports()).toMatchObject([
    { target: character.id, kind: 'character', count: 20, reason: 'Spam 20' },
    { target: webtoon_id, kind: 'story', count: 1, reason: 'Gore' },
  ]);
  await mailsToSupport(site, 2);

  expect(moderation.dismiss(character.id).closedCount).toBe(20);
  await report(site.user());
  await mailsToSupport(site, 3);

  await owner.must('delete_account', { password: PASSWORD });
  expect(site.count('reports')).toBe(0);
});

it('finds its target by id, link or any picture, and never guesses between two', async () => {
  const { moderation, owner, character, story, panel, webtoon_id, link } = await sharedWork();
  const { urls: [photo] } = await owner.upload(await flatPicture());
  const fromPhoto = await makeFromPicture(owner, photo);
  await makeFromPicture(owner, panel.url);
  await makeRedraw(owner, character);

  const targets = [
    [` ${character.id}\n`, character.id],
    [`${PUBLIC_URL}/characters?tab=saved&character=${character.id}`, character.id],
    [`${PUBLIC_URL}${thumbnailOf(character.urls[0])}?x=1`, character.id],
    [photo, fromPhoto.id],
    [webtoon_id, webtoon_id],
    [`${link}&utm_source=chat`, webtoon_id],
    [panel.url, webtoon_id],
  ];
  for (const [target, id] of targets)
    expect(moderation.dismiss(target).content.id, target).toBe(id);
  expect(() => moderation.hide('nothing')).toThrow('No character or published story');

  await makeCharacter(owner, { character_id: webtoon_id });
  expect(() => moderation.hide(webtoon_id)).toThrow(link);

  const copy = await owner.must('publish_webtoon', await duplicateOf(story));
  expect(() => moderation.hide(panel.url)).toThrow(`"${link}" or "${copy.link}"`);
});

it('lets what is hidden be neither published, redrawn nor made again', async () => {
  const { site, moderation, owner, panel, webtoon_id } = await sharedWork();
  const { urls: [photo] } = await owner.upload(await flatPicture());
  const character = await makeFromPicture(owner, photo);
  const character_id = character.id;
  const redraw = await makeRedraw(owner, character);
  const makeFrom = url => owner.call('generate_character_from_img', characterFields({ url }));
  await owner.must('toggle_character_public', { character_id, is_public: 1 });
  moderation.hide(character_id);
  moderation.hide(webtoon_id);

  expect((await site.user().call('get_character', { character_id })).code).toBe('not_found');
  expect((await owner.must('get_character', { character_id })).character).toMatchObject({ is_hidden: true, is_taken_down: false, is_public: 0 });
  expect((await owner.call('toggle_character_public', { character_id, is_public: 1 })).code).toBe('hidden');
  expect((await owner.call('redraw_character_view', redrawFields(character))).code).toBe('hidden');
  for (const url of [photo, redraw.url, ...character.urls, panel.url])
    expect((await makeFrom(url)).code).toBe('hidden');

  const chat = await makeChat(owner);
  await chat.must('add_json_message', { message: 'Keep this', images: [{ url: redraw.url }] });
  await owner.must('delete_character', { character_id });
  expect((await makeFrom(redraw.url)).code).toBe('hidden');
});

it('fails and refunds the characters that are being made from one when it is hidden', async () => {
  const { site, moderation, owner, character } = await sharedWork();
  const { balance } = await owner.must('get_balance');
  const orders = ['', 'A red coat', 'A hat'].map(change => characterFields({ url: character.urls[0], change }));
  site.generator.mode = 'hold';
  for (const order of orders)
    await owner.must('generate_character_from_img', order);
  moderation.hide(character.id);
  site.generator.resume();

  for (const { character_id } of orders)
    expect(await characterOutcome(owner, character_id, 'failed')).toMatch('taken out of public view');
  expect(await owner.must('get_balance')).toMatchObject({ balance });
});

it('lets no earlier duplicate publish the pictures of a hidden story', async () => {
  const { moderation, owner, story, webtoon_id } = await sharedWork();
  const copy = await duplicateOf(story);
  moderation.hide(webtoon_id);
  expect((await story.must('access_project')).project.is_hidden).toBe(true);
  expect(await owner.call('publish_webtoon', copy))
    .toMatchObject({ code: 'hidden', message: expect.stringContaining('panel 1') });
});

it('takes down the uploads that a story was drawn from, but not its cast', async () => {
  const { site, moderation, owner, character, story, webtoon_id } = await sharedWork();
  const { urls: [photo] } = await owner.upload(await flatPicture());
  const frame_id = randomUUID();
  await story.must('add_proj_char', { character_id: character.id });
  await story.must('add_frame', { frame_id });
  await story.must('create_image_with_ref', { frame_id, prompt: 'A street', ref_imgs: [{ url: photo }] });
  await eventually(async () => (await story.must('get_history')).history.length === 2);

  moderation.takeDown(webtoon_id);
  expect(await site.statusOf(photo)).toBe(404);
  expect(await site.statusOf(character.urls[1])).toBe(200);
});

it('takes down a picture that has outlived its character and its owner', async () => {
  const { site, owner, character } = await sharedWork();
  const [url] = character.urls;
  const chat = await makeChat(site.user());
  await chat.must('add_json_message', { message: 'Keep this', images: [{ url }] });
  await owner.must('delete_account', { password: PASSWORD });
  expect(await site.statusOf(url)).toBe(200);

  expect(await runAdmin(site.dataDir, 'take-down', url))
    .toEqual({ exitCode: 0, output: expect.stringContaining('by a deleted account') });
  expect(await site.statusOf(url)).toBe(404);
});

it('names a taken-down character that is in a cast, and lets it join no other', async () => {
  const { moderation, owner, character, story } = await sharedWork();
  const fields = { character_id: character.id, frame_id: randomUUID(), query: 'A street' };
  await story.must('add_proj_char', fields);
  await story.must('add_frame', fields);
  moderation.takeDown(character.id);

  const refusal = { code: 'removed', message: expect.stringContaining('Hero') };
  expect(await story.call('generate_frame', fields)).toMatchObject(refusal);
  expect(await (await makeStory(owner)).call('add_proj_char', fields)).toMatchObject(refusal);
});

it('takes down every picture of a character, and none of another', async () => {
  const { site, moderation, owner, character: innocent } = await sharedWork();
  const { urls: [photo] } = await owner.upload(await flatPicture());
  const character = await makeFromPicture(owner, photo);
  const redraw = await makeRedraw(owner, character);
  const offspring = await makeFromPicture(owner, redraw.url);
  site.generator.mode = 'hold';
  await queueRedraw(owner, character);
  moderation.takeDown(character.id);
  site.generator.resume();

  for (const url of [photo, redraw.url, ...character.urls]) {
    expect([await site.statusOf(url), await site.statusOf(thumbnailOf(url))]).toEqual([404, 404]);
    expect((await owner.call('check_character_valid', { url })).code).toBe('removed');
  }

  // One that was made from it earlier is now redrawn without that picture.
  await makeRedraw(owner, offspring);
  expect(site.generator.requests.at(-1).references).toHaveLength(2);
  const { character: entry } = await owner.must('get_character', { character_id: character.id });
  expect(entry).toMatchObject({ is_taken_down: true, cover_url: redraw.url, redraws: [] });

  const parody = await makeFromPicture(site.user({ credits: 3 }), innocent.urls[0]);
  expect(moderation.takeDown(parody.id).removedCount).toBe(3);
  expect(await site.statusOf(innocent.urls[0])).toBe(200);

  // Nor does another account's character keep that picture alive.
  await owner.must('delete_character', { character_id: innocent.id });
  expect(await site.statusOf(innocent.urls[0])).toBe(404);
});

it('takes a suspended account\'s work out of view, refunds its waiting jobs, and restores it', async () => {
  const { site, moderation, owner, character, webtoon_id } = await sharedWork();
  const reader = await makeStory(site.user());
  const fields = { character_id: character.id, webtoon_id, query: 'hero' };
  await reader.must('save_character', fields);
  await reader.must('add_proj_char', fields);
  await reader.must('report_content', { ...fields, reason: 'Spam' });

  const ROUTES = [
    'get_character',
    'get_public_characters',
    'search_characters',
    'get_saved_characters',
    'get_proj_characters',
    'get_published_content',
  ];
  async function routesThatShowWork() {
    const answers = await Promise.all(ROUTES.map(route => reader.call(route, fields)));
    return ROUTES.filter((_, index) => JSON.stringify(answers[index]).includes('/files/'));
  }

  site.generator.mode = 'hold';
  await queueCharacter(owner);
  await queueCharacter(owner);
  await queueRedraw(owner, character);
  expect(moderation.suspend(owner.accountId)).toEqual({ refunded: 4, closedCount: 1 });
  expect(await routesThatShowWork()).toEqual([]);
  expect((await reader.call('check_character_valid', { url: character.urls[0] })).code).toBe('not_found');
  expect((await site.visitor().call('signin', { email: owner.email, pwd: PASSWORD })).message).toMatch(SUPPORT_EMAIL);

  moderation.unsuspend(owner.accountId);
  expect(await routesThatShowWork()).toEqual(ROUTES);
  await site.signIn(owner.email);
});
