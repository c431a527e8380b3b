import { emailProblem, normalizeEmail } from '#common/account-rules.js';
import { SECOND } from '#common/time.js';
import { createAdapters } from '../../adapters/index.js';
import { REQUIRED_SETTINGS } from '../../settings.js';
import { printable } from '../terminal.js';
import { explainFailure } from './advice.js';
import { createChecks } from './checks.js';

export function addCheckCommand(program, { settings }) {
  program.command('check')
    .description('try each configured server')
    .argument('<email>', 'where the test mail goes')
    .action(async (typedEmail) => {
      const email = normalizeEmail(typedEmail);
      if (emailProblem(email))
        throw new Error('Give the e-mail address that the test mail should go to.');

      const outcomes = [];
      for (const check of createChecks({ settings, outside: createAdapters(settings), email })) {
        const { outcome, detail } = await runCheck(check);
        console.log(printable(`${outcome.padEnd(8)}${check.name.padEnd(10)}${detail}`));
        outcomes.push(outcome);
      }

      if (outcomes.includes('FAILED'))
        throw new Error('Not every server works.');
      if (!outcomes.includes('ok'))
        throw new Error('No server is set up. See .env.example.');
    });
}

async function runCheck({ server, isSetUp, run }) {
  if (!isSetUp) {
    const remark = REQUIRED_SETTINGS.includes(server.urlSetting) ? ' The site cannot start without it.' : '';
    return { outcome: 'skipped', detail: `${server.urlSetting} is not set.${remark}` };
  }

  const startedAt = performance.now();
  try {
    const result = await run();
    const seconds = (performance.now() - startedAt) / SECOND;
    return { outcome: 'ok', detail: `${seconds.toFixed(1)} s. ${result}` };
  }
  catch (error) {
    return { outcome: 'FAILED', detail: explainFailure(error, server) };
  }
}
