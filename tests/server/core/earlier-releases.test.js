import { cpSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { openDatabase } from '#server/core/database/index.js';
import { formatOf } from '#server/core/database/migrate.js';
import { filesDirectory } from '#server/core/files/names.js';
import { describe, expect, it, vi } from 'vitest';
import { accountContents, fileStatuses } from '../../support/account-contents.js';
import { PASSWORD } from '../../support/api-client.js';
import { dataFaults } from '../../support/data-faults.js';
import { createOldDatabase } from '../../support/data-folder.js';
import { characterOutcome } from '../../support/making.js';
import { redrawOutcome } from '../../support/redraws.js';
import { skipTime, startApp, testFolder } from '../../support/test-app.js';

/** Starts on a release's dump, at the time it was made. `contents` is what that release showed. */
async function startOnDump(release) {
  const dump = path.join(import.meta.dirname, `../../fixtures/data-${release}`);
  const dataDir = testFolder();
  createOldDatabase(dataDir, release).close();
  cpSync(filesDirectory(dump), filesDirectory(dataDir), { recursive: true });

  const { time, token, ...expected } = JSON.parse(readFileSync(path.join(dump, 'expected.json')));
  skipTime(Date.parse(time) - Date.now());
  const holdJobs = app => vi.spyOn(app.core.jobs, 'start').mockReturnValueOnce();
  const site = await startApp({ dataDir, prepare: holdJobs });
  const idOf = name => expected.contents.character_history.characters
    .find(character => character.character_name === name)
    .character_id;
  return { ...expected, site, idOf, user: site.visitor({ token }) };
}

describe.each(['0.1', '0.2'])('the data of release %s', (release) => {
  it('shows all that it showed then, with every file', async () => {
    const { site, user, contents, idOf } = await startOnDump(release);
    expect(await accountContents(user)).toMatchObject(contents);
    expect(await fileStatuses(site, contents)).toEqual([200]);
    for (const query of ['hero', 'brave']) {
      expect((await site.user().must('search_characters', { query })).characters)
        .toMatchObject([{ character_id: idOf('Hero') }]);
    }
    expect(await dataFaults(site.dataDir)).toEqual([]);
  });

  it('goes on with its jobs, its password, its code and the operator\'s ruling', async () => {
    const { site, user, idOf, email, resetCode } = await startOnDump(release);
    const balance = await user.balance();
    site.jobs.start();
    await user.must('retry_character', { character_id: idOf('Failed') });
    for (const name of ['Running', 'Waiting', 'Failed'])
      expect(await characterOutcome(user, idOf(name))).toHaveLength(3);
    expect(await (await site.signIn(email)).balance()).toBe(balance - 3);

    expect(await user.call('reset_password', { action: 'verify_code', email, code: resetCode }))
      .toEqual({ status: 1 });
    expect(await user.call('toggle_character_public', { character_id: idOf('Hidden'), is_public: 1 }))
      .toMatchObject({ code: 'hidden' });
  });

  it('leaves no file behind when its account is deleted', async () => {
    const { site, user, contents } = await startOnDump(release);
    await user.must('delete_account', { password: PASSWORD });
    expect(await fileStatuses(site, contents)).toEqual([404]);
  });
});

it('upgrades no database that a server of 0.1 still has open', async () => {
  const dataDir = testFolder();
  const oldServer = createOldDatabase(dataDir, '0.1');
  oldServer.pragma('journal_mode = WAL');
  const format = await formatOf(oldServer);

  await expect(openDatabase(dataDir)).rejects.toThrow('Stop the old server first');
  expect(await formatOf(oldServer)).toBe(format);

  oldServer.close();
  const db = await openDatabase(dataDir);
  expect(db.connection.pragma('journal_mode', { simple: true })).toBe('wal');
  db.close();
});

it('gives the characters of 0.1 their style, source picture, versions and place in the library', async () => {
  const { site, user, idOf } = await startOnDump('0.1');
  const entryOf = async name => (await user.must('get_character', { character_id: idOf(name) })).character;
  const hero = await entryOf('Hero');
  expect(hero.style_phrase).toBe('Modern Moe anime style');
  expect(hero.versions).toEqual(hero.image_urls.split(';').map(url => [url]));
  expect(await entryOf('Failed')).toMatchObject({ style_phrase: '', source_url: expect.stringMatching('/files/') });
  const { cover_url: url } = await entryOf('Hidden');
  expect((await user.call('check_character_valid', { url })).code).toBe('hidden');

  await user.must('update_character', { character_id: idOf('Hero'), character_name: 'Mina' });
  const search = async query => (await site.user().must('search_characters', { query })).characters;
  expect([await search('hero'), await search('mina')]).toMatchObject([[], [{ character_name: 'Mina' }]]);
});

it('goes on with the waiting redraw and the open report of release 0.2', async () => {
  const { site, user, idOf, redrawId } = await startOnDump('0.2');
  site.jobs.start();
  await redrawOutcome(user, redrawId);
  const { character } = await user.must('get_character', { character_id: idOf('Refined') });
  expect(character.versions.map(urls => urls.length)).toEqual([2, 2, 1]);
  expect(site.app.modules.moderation.openReports()).toHaveLength(1);
});
