import { mkdirSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { brotliCompressSync, gzipSync } from 'node:zlib';
import { builtSite } from '#server/http/built-site.js';
import Fastify from 'fastify';
import { expect, it } from 'vitest';
import { makeStory } from '../../support/making.js';
import { PUBLIC_URL, startApp, testFolder } from '../../support/test-app.js';

const PAGE = '<!doctype html><title>Panelkin</title>';
const STORY_PAGE = `${PAGE}<style>${'a { color: red }'.repeat(100)}</style>`;
const SCRIPT = 'export const answer = 42;';
const SCRIPT_PATH = '/assets/index-B7x2Qa1c.js';
const FILES = {
  'index.html': PAGE,
  'pages/webtoon_content.html': STORY_PAGE,
  'pages/agent.html': `${PAGE}<link rel="modulepreload" href="/assets/agent.js">`,
  [SCRIPT_PATH]: SCRIPT,
};

function startBuiltSite() {
  const root = testFolder();
  mkdirSync(path.join(root, 'assets'));
  mkdirSync(path.join(root, 'pages'));
  for (const [name, content] of Object.entries(FILES)) {
    writeFileSync(path.join(root, name), content);
    writeFileSync(path.join(root, `${name}.br`), brotliCompressSync(content));
    writeFileSync(path.join(root, `${name}.gz`), gzipSync(content));
  }
  return startApp({ prepare: app => app.register(builtSite, { root }) });
}

it.for([['gzip, br', 'br'], ['gzip', 'gzip'], ['identity', null]])(
  'serves a hashed asset for good, to a browser that accepts "%s" as %s',
  async ([accepted, encoding]) => {
    const site = await startBuiltSite();
    const response = await site.request(SCRIPT_PATH, { headers: { 'accept-encoding': accepted } });
    expect(await response.text()).toBe(SCRIPT);
    expect(response.headers.get('content-encoding')).toBe(encoding);
    expect(Object.fromEntries(response.headers)).toMatchObject({
      'cache-control': 'public, max-age=31536000, immutable',
      'content-type': expect.stringContaining('javascript'),
      'vary': expect.stringMatching(/accept-encoding/i),
    });
  },
);

it('gives the page for any address of the router, to be revalidated at each use', async () => {
  const site = await startBuiltSite();
  for (const url of ['/', '/index.html', '/sign_in?next=/a.b', '/apiary', '/no/such/page/', '/한글']) {
    const response = await site.request(url);
    expect([response.status, await response.text()], url).toEqual([200, PAGE]);
    expect(response.headers.get('content-type'), url).toMatch('text/html');
    expect(response.headers.get('cache-control'), url).toBe('public, max-age=0');

    const headers = { 'if-none-match': response.headers.get('etag'), 'cache-control': 'max-age=0' };
    expect((await site.request(url, { headers })).status, url).toBe(304);
  }
});

it('answers 404, which no cache keeps, for what is neither a file nor a page', async () => {
  const site = await startBuiltSite();
  const missing = ['/assets/index-old.js', '/assets/', '/styles/none.svg', `/files/${'0'.repeat(32)}.webp`, '/api'];
  for (const [url, method] of [...missing.map(url => [url, 'GET']), ['/sign_in', 'POST']]) {
    const { status, headers } = await site.request(url, { method });
    expect([status, headers.get('cache-control')], url).toEqual([404, 'no-store']);
  }
});

it('sends the security headers with pages, assets and refusals', async () => {
  const site = await startBuiltSite();
  for (const url of ['/', '/sign_in', SCRIPT_PATH, '/assets/index-old.js']) {
    expect(Object.fromEntries((await site.request(url)).headers), url).toMatchObject({
      'content-security-policy': expect.stringContaining(`default-src 'self'`),
      'x-content-type-options': 'nosniff',
      'x-frame-options': 'DENY',
      'referrer-policy': 'no-referrer',
    });
  }
});

it('says how to build a site that is not there', async () => {
  await expect(Fastify().register(builtSite, { root: testFolder() }).ready())
    .rejects
    .toThrow('Run `npm run build` first');
});

it('gives a page the file that names its own scripts', async () => {
  const site = await startBuiltSite();
  const response = await site.request('/agent?id=1');
  expect(await response.text()).toBe(FILES['pages/agent.html']);
});

it('previews a story\'s title and first picture only while it is published', async () => {
  const site = await startBuiltSite();
  const story = await makeStory(site.user({ credits: 2 }));
  const first = await story.makePanel();
  await story.makePanel();
  await story.must('update_project_name', { name: '"><b>달빛 $& knight' });
  const { webtoon_id } = await story.must('publish_webtoon');
  const readPage = async () => (await site.request(`/webtoon_content?id=${webtoon_id}`)).text();

  const html = await readPage();
  expect(html).toContain('"og:title" content="&quot;&gt;&lt;b&gt;달빛 $&amp; knight"');
  expect(html).toContain(`"og:image" content="${PUBLIC_URL}${first.url}"`);

  await story.must('set_webtoon_private');
  expect(await readPage()).toBe(STORY_PAGE);
});

it('compresses a story\'s page, which holds the whole style', async () => {
  const site = await startBuiltSite();
  const response = await site.request('/webtoon_content', { headers: { 'accept-encoding': 'br' } });
  expect([response.headers.get('content-encoding'), await response.text()]).toEqual(['br', STORY_PAGE]);
});
