import { createAdapters } from './adapters/index.js';
import { buildApp } from './app.js';
import { builtSite } from './http/built-site.js';
import { closeOnSignal, runEntry } from './run-entry.js';
import { readSettings, REQUIRED_SETTINGS } from './settings.js';

await runEntry(async (environment) => {
  const settings = readSettings(environment, { required: REQUIRED_SETTINGS });
  const app = await buildApp({ settings, outside: createAdapters(settings) });
  await app.register(builtSite);
  closeOnSignal(app);
  await app.listen({ port: settings.port, host: settings.host });
});
