import { existsSync, readdirSync } from 'node:fs';
import path from 'node:path';
import { addCheckCommand } from '#server/admin/check/index.js';
import { readSettings } from '#server/settings.js';
import { Command } from 'commander';
import { describe, expect, it, onTestFinished, vi } from 'vitest';
import { KLEIN_WORKFLOW, startComfyUiServer } from '../../support/outside/comfyui-server.js';
import { proposal, startOutside } from '../../support/outside/index.js';
import { fixedAnswer } from '../../support/outside/loopback.js';
import { figurePicture, flatPicture } from '../../support/pictures.js';
import { productionSettings, runToEnd } from '../../support/server-process.js';
import { testFolder } from '../../support/test-app.js';
import { running } from '../adapters/support.js';

const EMAIL = 'operator@example.com';
const VERDICT = { valid: true, prompt: 'A fox', poses: ['sits', 'stands', 'leaps'] };

/** Runs the command in this process. Resolves to each check's line by its name, and the error. */
async function check(env, email = EMAIL) {
  const log = vi.spyOn(console, 'log').mockImplementation(() => {});
  vi.stubEnv('TMPDIR', testFolder());
  onTestFinished(() => vi.unstubAllEnvs());

  const program = new Command();
  addCheckCommand(program, { settings: readSettings(env) });
  const error = await program.parseAsync(['check', email], { from: 'user' })
    .then(() => undefined, error => error.message);
  const lines = log.mock.calls.map(([line]) => [line.split(/ +/)[1], line]);
  log.mockRestore();
  return { error, ...Object.fromEntries(lines) };
}

function pictureAnswer(picture) {
  return fixedAnswer(200, { data: [{ b64_json: picture.toString('base64') }] });
}

describe('admin check', () => {
  it('tries every server, without a database, and leaves nothing on them', async () => {
    const outside = await running(startOutside({ key: 'right' }));
    outside.chat.say(proposal('text-to-image'), { text: JSON.stringify(VERDICT) });
    const folder = testFolder();
    const env = productionSettings(outside, { TMPDIR: folder, DATA_DIR: path.join(folder, 'data') });

    const { exitCode, output } = await runToEnd(['server/admin.js', 'check', ' Operator@Example.com'], env);

    expect(output.match(/(?<=^ok +)\w+(?= +\d+\.\d s\. )/gm))
      .toEqual(['mail', 'drawing', 'edit', 'reply', 'verdict', 'video', 'checkout']);
    expect(exitCode).toBe(0);
    const [, savedIn] = output.match(/Saved as (.+)\/drawing\.png/);
    expect(readdirSync(savedIn)).toEqual(['drawing.png', 'edit.png', 'video.mp4']);
    expect(outside.mail.list(EMAIL)).toHaveLength(1);
    expect(outside.image.drawings.map(drawing => drawing.references.length)).toEqual([0, 1]);
    expect(outside.video.jobs.size).toBe(0);
    expect(outside.payment.requests.at(-1).path).toMatch(/\/cancel$/);
    expect(existsSync(env.DATA_DIR)).toBe(false);
  });

  it('goes on after a failure, and names its cause and its setting', async () => {
    const outside = await running(startOutside({ key: 'right' }));
    outside.mail.setMode('down');
    outside.image.answerNext(pictureAnswer(await flatPicture({ colour: 'black' })), 'down');
    outside.chat.answerNext('ok', fixedAnswer(500, { error: 'image input is not supported' }));
    const wrongKeys = { VIDEO_SERVER_KEY: 'wrong', PAYMENT_SERVER_KEY: 'wrong' };

    expect(await check(productionSettings(outside, wrongKeys))).toEqual({
      error: 'Not every server works.',
      mail: expect.stringMatching(/^FAILED.*could not be reached.*SMTP_URL/),
      drawing: expect.stringMatching(/^FAILED.*blank picture.*IMAGE_MODEL/),
      edit: expect.stringMatching(/^FAILED.*could not be reached.*IMAGE_SERVER_URL/),
      reply: expect.stringMatching(/^FAILED.*called no tool.*CHAT_MODEL/),
      verdict: expect.stringMatching(/^FAILED.*cannot see pictures.*CHAT_MODEL/),
      video: expect.stringMatching(/^FAILED.*HTTP 401.*VIDEO_SERVER_KEY/),
      checkout: expect.stringMatching(/^FAILED.*HTTP 401.*PAYMENT_SERVER_KEY/),
    });
  });

  it('notes a picture of another size, and skips what is not set up', async () => {
    const picture = await figurePicture({ width: 96, height: 96 });
    const { url } = await running(startComfyUiServer({ paint: () => picture }));
    expect(await check({ IMAGE_SERVER_URL: url, COMFYUI_WORKFLOW: KLEIN_WORKFLOW })).toMatchObject({
      error: undefined,
      drawing: expect.stringMatching(/^ok.*Note: it is 96x96, not the 768x1024 asked for/),
      video: expect.stringMatching(/^skipped.*VIDEO_SERVER_URL is not set/),
      mail: expect.stringMatching(/^skipped.*SMTP_URL is not set. The site cannot start/),
    });
  });

  it('tells that ComfyUI needs a workflow', async () => {
    const { url } = await running(startComfyUiServer());
    const { drawing } = await check({ IMAGE_SERVER_URL: url });
    expect(drawing).toMatch(/^FAILED.*HTTP 405.*COMFYUI_WORKFLOW/);
  });

  it('fails without a server to try, or an e-mail address', async () => {
    expect((await check({})).error).toMatch('No server is set up');
    expect(await check({}, 'operator')).toEqual({ error: expect.stringContaining('e-mail address') });
  });
});
