import { createMailServer } from '#server/adapters/mail-server.js';
import { buildApp } from '#server/app.js';
import { controls } from './controls/index.js';
import { createFaults } from './stand-ins/faults.js';
import { createSampleGenerator } from './stand-ins/generator/index.js';
import { createLocalCheckout } from './stand-ins/local-checkout.js';
import { startMailCatcher } from './stand-ins/mail-catcher.js';
import { createScriptedAssistant } from './stand-ins/scripted-assistant.js';

const SAMPLE_TIME = 300;

/**
 * The real app, handed stand-ins for everything outside it. `generator` and `outside` replace
 * single calls or whole interfaces with others.
 */
export async function buildDevApp({ settings, generator, outside }) {
  const faults = createFaults();
  const mailbox = await startMailCatcher(faults);
  const checkout = createLocalCheckout({ dataDir: settings.dataDir, faults });
  const samples = createSampleGenerator();

  /** Makes a sample take about as long as the fault switch says, or fail as it says. */
  const withFaults = make => async (request) => {
    const delay = faults.apply('generator', { signal: request.signal, usualTime: SAMPLE_TIME });
    const willFail = ['refuse', 'down'].includes(faults.modes.generator);
    const [sample] = await Promise.all([willFail ? null : make(request), delay]);
    return sample;
  };

  const app = await buildApp({
    settings,
    outside: {
      mail: createMailServer({ url: mailbox.url, from: 'Panelkin <no-reply@panelkin.test>' }),
      generator: {
        draw: withFaults(samples.draw),
        animate: withFaults(samples.animate),
        // The sample video is kept nowhere else.
        deleteVideo: async () => {},
        ...generator,
      },
      assistant: createScriptedAssistant(faults),
      checkout,
      ...outside,
    },
  });
  await app.register(controls, { faults, mailbox, checkout, settings });
  app.addHook('onClose', async () => {
    checkout.close();
    await mailbox.close();
  });
  return { app, faults, mailbox, checkout };
}
