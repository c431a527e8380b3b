import { foldText, holdsTerms, searchTerms, searchWords } from '#common/search-text.js';
import { createPageFinder } from '#server/modules/characters/library/pages.js';
import { indexQuery } from '#server/modules/characters/library/search-index.js';
import { createTables } from '#server/modules/characters/tables.js';
import fc from 'fast-check';
import { describe, expect, it, onTestFinished, vi } from 'vitest';
import { stockLibrary } from '../../support/library.js';
import { makeStory } from '../../support/making.js';
import { flatPicture } from '../../support/pictures.js';
import { skipTime, startApp } from '../../support/test-app.js';

const namesOf = answer => answer.characters.map(character => character.character_name);
const idsOf = answer => answer.characters.map(character => character.character_id);
const numbered = count => Array.from({ length: count }, (_, index) => `Hero ${index}`);

async function libraryOf(characters) {
  const site = await startApp();
  const owner = site.user({ credits: 9 });
  const reader = site.user();
  const [file] = await site.files.addPictures([await flatPicture()], { ownerId: owner.accountId });
  const toFields = entry => (typeof entry === 'string' ? { name: entry } : entry);
  const stock = (entries, { accountId } = owner) =>
    stockLibrary(site.db, { accountId, file }, entries.map(toFields));
  const search = (query, more) => reader.must('search_characters', { query, ...more }).then(namesOf);
  return { site, owner, reader, stock, search, ids: stock(characters) };
}

it('pages without repeats or gaps while characters come and go', async () => {
  skipTime(0);
  const { owner, reader, stock, ids } = await libraryOf(numbered(100));
  const first = idsOf(await reader.must('get_public_characters'));
  expect(first).toEqual(ids.slice(50).reverse());

  const [newcomer] = stock(['Newcomer']);
  for (const character_id of [ids[49], ids[99]])
    await owner.must('toggle_character_public', { character_id, is_public: 0 });
  const rest = await reader.must('get_public_characters', { excluded_ids: first });
  expect(idsOf(rest)).toEqual([newcomer, ...ids.slice(0, 49).reverse()]);
  expect(rest.has_more).toBe(false);
});

it('counts as newest the character that was last made public for the first time', async () => {
  const { owner, reader, search, ids } = await libraryOf([{ name: 'Hero 0', isPublic: false }, 'Hero 1', 'Hero 2']);
  await owner.must('toggle_character_public', { character_id: ids[0], is_public: 1 });
  await owner.must('toggle_character_public', { character_id: ids[1], is_public: 0 });
  await owner.must('toggle_character_public', { character_id: ids[1], is_public: 1 });

  expect(namesOf(await reader.must('get_public_characters'))).toEqual(['Hero 0', 'Hero 2', 'Hero 1']);
  expect(await search('hero')).toEqual(['Hero 0', 'Hero 2', 'Hero 1']);
  expect(namesOf(await owner.must('get_public_characters', { own_only: true }))).toEqual(['Hero 2', 'Hero 1', 'Hero 0']);
});

describe('search', () => {
  const FINDS = {
    '김민수': ['민수', '수', '민수'.normalize('NFD')],
    '魔法少女さくら': ['少女', '魔', 'サクラ', 'ｻｸﾗ', 'さくら\u3000魔法'],
    'Élodie': ['elodie', 'ÉLO', 'E\u0301lodie', 'lo'],
    'Hero': ['ＨＥＲＯ', ' hero! ', 'he\u200Bro'],
    'schoolgirl': ['girl', 'lg'],
    'Straße Ørn': ['strasse', 'orn STRASSE'],
    'Đặng Thị': ['dang thi'],
    'Оля Ёжик': ['ежик', 'ОЛЯ'],
    'Οδυσσέας': ['ΟΔΥΣΣΕΑΣ', 'οδυς'],
    'ガンダム': ['ｶﾞﾝﾀﾞﾑ', 'がん'],
    'สมชาย': ['สม'],
    'مُحَمَّد': ['محمد'],
    'R2-D2': ['r2 d2', '2', 'r2d2'],
    'Min-jun O’Brien': ['minjun', 'obrien', 'o\'brien min'],
    '𠮷田 🦊': ['𠮷', '🦊'],
    'İpek': ['ipek'],
  };

  it('finds any part of a name, in any script, as people type it', async () => {
    const { search } = await libraryOf(Object.keys(FINDS));
    for (const [name, queries] of Object.entries(FINDS)) {
      for (const query of queries)
        expect(await search(query), query).toEqual([name]);
    }
    for (const query of ['수민', 'カン', '미', 'hero girl', '%', '"', '*', 'hero OR girl', 'NEAR(a b)', `' OR 1=1 --`])
      expect(await search(query), query).toEqual([]);
  });

  it('agrees with a plain scan of the names', async () => {
    const unit = fc.constantFrom(...'abéＡ 민수少さザー-_"🦊ส');
    const anyName = fc.string({ unit, minLength: 1, maxLength: 8 });
    const names = fc.sample(anyName, { seed: 7, numRuns: 90 });
    const { search } = await libraryOf(names);
    for (const query of fc.sample(fc.string({ unit, maxLength: 3 }), { seed: 8, numRuns: 150 })) {
      const words = searchWords(query);
      const holdsAll = text => words.length > 0 && words.every(word => text.includes(word));
      const found = await search(`${query}.`);
      expect(found).toEqual(expect.arrayContaining(names.filter(name => holdsAll(foldText(name)))));
      // Where spaces fall in Korean or Japanese makes no difference.
      expect(found.filter(name => !holdsAll(foldText(name).replaceAll(' ', '')))).toEqual([]);
    }
  });

  it('agrees with a plain scan of the descriptions, for long words that repeat and overlap', async () => {
    const unit = fc.constantFrom(...'abc');
    const words = maxLength => fc.array(
      fc.string({ unit, minLength: 3, maxLength, size: 'max' }),
      { minLength: 1, maxLength: 2 },
    );
    const characters = fc.sample(words(60), { seed: 9, numRuns: 50 })
      .map((description, number) => ({ name: `${number}`, description: description.join(' ') }));
    const { search } = await libraryOf(characters);
    for (const query of fc.sample(words(9), { seed: 10, numRuns: 150 })) {
      const holders = characters.filter(({ description }) => holdsTerms(description, query));
      expect(await search(query.join(' '))).toEqual(holders.map(({ name }) => name).toReversed());
    }
  });

  it('puts name matches first and pages across both kinds', async () => {
    const { reader, search } = await libraryOf([
      'Red Fox',
      { name: 'Fox', description: 'A red spirit' },
      { name: 'Ann', description: 'Her fox is red.' },
      'Blue Fox',
    ]);
    expect(await search('fox red')).toEqual(['Red Fox', 'Ann', 'Fox']);
    const first = await reader.must('search_characters', { query: 'fox red', limit: 2 });
    expect(first.has_more).toBe(true);
    expect(await search('fox red', { existing_character_ids: idsOf(first) })).toEqual(['Fox']);
  });

  it('keeps to the saved ones or one\'s own, or adds one\'s own first, when asked', async () => {
    const { reader, stock, search, ids } = await libraryOf(['김민수', '박민수']);
    stock([{ name: '내 민수', isPublic: false }], reader);
    stock(['새 민수']);
    await reader.must('save_character', { character_id: ids[0] });
    expect(await search('민수', { saved_only: true })).toEqual(['김민수']);
    expect(await search('민수', { include_own: true })).toEqual(['내 민수', '새 민수', '박민수', '김민수']);
    expect(await search('민수', { own_only: true })).toEqual(['내 민수']);
    expect(await search('민수')).not.toContain('내 민수');
  });

  it('finds exactly what holds a query that repeats or expands', async () => {
    const { site, owner, search } = await libraryOf([
      { name: 'Long', description: `${'㌖'.repeat(3990)} needle` },
      { name: 'Short', description: '㌖'.repeat(99) },
      { name: 'Scream', description: 'a'.repeat(100) },
      // More near misses than the index gives in one batch.
      ...numbered(120).map(name => ({ name, description: `${'a'.repeat(99)} bana` })),
      'Banana',
    ]);
    const FOUND_BY = { Long: ['㌖'.repeat(100), 'needle'], Scream: ['a'.repeat(100)], Banana: ['banana'] };
    for (const [name, queries] of Object.entries(FOUND_BY)) {
      for (const query of queries) {
        expect(await search(query), query).toEqual([name]);
        expect(namesOf(await owner.must('search_characters', { query, own_only: true })), query).toEqual([name]);
      }
    }
    expect(site.db.value('SELECT max(length(search_text)) FROM characters')).toBeLessThan(12_100);
  });

  it.for([
    ['red fox', '"red" AND "fox"'],
    ['coat knight', '"coat" AND NEAR("kni" "igh" "ght", 2)'],
    ['a'.repeat(100), 'NEAR("aaa", 96)'],
    ['banana bandana', 'NEAR("ban" "nan", 2) AND NEAR("and" "dan" "ana", 3)'],
    ['김민수 민수', 'NEAR("김 민" "민 수", 1)'],
  ])('asks the index for few trigrams of %j, and none twice', ([query, expression]) => {
    expect(indexQuery(searchTerms(query)).expression).toBe(expression);
  });

  it('lets another account\'s search pass many long ones', async () => {
    const { site, owner, reader } = await libraryOf(numbered(20));
    const findPage = createPageFinder(createTables(site.db));
    // On this clock, every character takes a search longer than it may run at a stretch.
    let now = 0;
    const clock = vi.spyOn(performance, 'now').mockImplementation(() => {
      now += 10;
      return now;
    });
    onTestFinished(() => clock.mockRestore());

    const finished = [];
    await Promise.all([owner, owner, owner, owner, reader].map(async ({ accountId }) => {
      await findPage({ accountId, listNames: ['public'], terms: ['hero'], limit: 50 });
      finished.push(accountId);
    }));
    expect(finished[0]).toBe(reader.accountId);
  });
});

describe('privacy', () => {
  it('shows others five fields and no owner', async () => {
    const { reader } = await libraryOf(['Hero']);
    expect(Object.keys((await reader.must('get_public_characters')).characters[0]))
      .toEqual(['character_id', 'character_name', 'description', 'image_urls', 'cover_url']);
  });

  it.for(['toggle_character_public', 'delete_character'])('withdraws a character at %s', async (route) => {
    const { owner, reader, search, ids: [character_id] } = await libraryOf(['Hero']);
    const story = await makeStory(reader);
    await reader.must('save_character', { character_id });
    await story.must('add_proj_char', { character_id });
    expect((await reader.call(route, { character_id, is_public: 0 })).code).toBe('not_found');
    await owner.must(route, { character_id, is_public: 0 });

    for (const list of ['get_public_characters', 'get_saved_characters', 'get_proj_characters'])
      expect(namesOf(await story.must(list))).toEqual([]);
    expect((await reader.must('get_user_saved_character_ids')).saved_character_ids).toEqual([]);
    expect([await search('hero'), await search('hero', { saved_only: true })]).toEqual([[], []]);
    for (const use of ['save_character', 'add_proj_char'])
      expect((await story.call(use, { character_id })).code).toBe('not_found');
  });
});

it('keeps 5,000 saves and no more', async () => {
  const { site, reader, stock } = await libraryOf([]);
  const ids = stock(numbered(5001).map(name => ({ name, isPublic: false })), reader);
  site.db.run('INSERT INTO saves SELECT seq, ?, seq FROM characters LIMIT 4999', reader.accountId);
  const save = character_id => reader.call('save_character', { character_id });
  expect((await save(ids[4999])).status).toBe(1);
  expect((await save(ids[5000])).message).toMatch('at most 5,000');
  expect((await save(ids[0])).status).toBe(1);
});
