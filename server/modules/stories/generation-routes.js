import { DEFAULT_STYLE_PHRASE } from '#common/drawing.js';
import { PANEL_PRICE } from '#common/prices.js';
import { Refusal } from '#server/core/errors.js';
import { id, idList, list, optional, pictureUrl, text } from '#server/core/fields.js';
import { fileUrl } from '#server/core/files/names.js';
import { z } from 'zod';
import { aspectRatio } from './fields.js';
import { panelJobKey, panelProgress } from './panel-job.js';
import { describeScene } from './panel-prompt.js';
import { assertNotTakenDown } from './rules.js';

const scenePrompt = text('The prompt', { whenBlank: 'Please describe the scene' });

const sceneInput = z.object({
  project_id: id,
  frame_id: id,
  aspect_ratio: aspectRatio.nullish(),
  style_phrase: text('The style').nullish(),
  character_ids: idList.nullish(),
});

function atMostOne(what) {
  return optional(list(z.object({ url: pictureUrl }), 1, `A scene can have only one ${what}`), []);
}

export function generationRoutes(core, { stories, panels, cast, characters, uploads }) {
  const { db, files, jobs, ledger, settings, textQuota } = core;

  /** The members that `ids` names, or the whole cast. Nobody pays for a scene with one missing. */
  function castOfScene(story, ids) {
    const members = characters.visibleAmong(story.owner_id, cast.characterSeqsOf(story.id));
    if (!ids)
      return members;
    const wantedIds = new Set(ids);
    const wanted = members.filter(member => wantedIds.has(member.id));
    if (wanted.length < wantedIds.size)
      throw new Refusal('not_found', 'A character in this scene is no longer available.');
    return wanted;
  }

  /** The stored picture that a list of at most one `{ url }` names. */
  function optionalPicture(story, [given] = []) {
    return given && uploads.requirePicture(story.owner_id, given.url);
  }

  function enqueueScene(story, panel, input) {
    const members = castOfScene(story, input.character_ids);
    members.forEach(member => assertNotTakenDown(files, member));
    const { prompt, references } = describeScene({
      scene: input.prompt,
      cast: members,
      referenceScene: optionalPicture(story, input.existing_scenes),
      referenceImage: optionalPicture(story, input.ref_imgs),
      stylePhrase: input.style_phrase || DEFAULT_STYLE_PHRASE,
      maxReferences: settings.imageMaxReferences,
    });
    const ratio = input.aspect_ratio ?? panel.aspect_ratio;
    textQuota.charge(story.owner_id, { before: panel.prompt, after: input.prompt });
    panels.setScene(panel.id, input.prompt, ratio);
    jobs.enqueue({
      ...panelJobKey(story.owner_id, panel),
      projectId: story.id,
      price: PANEL_PRICE,
      title: story.name,
      input: { prompt, aspectRatio: ratio },
      references,
    });
  }

  function answerAboutJob(accountId, panel) {
    const { pending } = panelProgress(jobs, accountId, [panel]);
    return { pending: pending[panel.id] ?? null, balance: ledger.balanceOf(accountId) };
  }

  /** A panel is generated once: asking again succeeds and changes nothing. */
  function generate(accountId, input) {
    return db.transaction(() => {
      const story = stories.requireEditable(accountId, input.project_id);
      const panel = panels.requireIn(story.id, input.frame_id);
      const isNew = !panel.file && !jobs.stateOf(panelJobKey(accountId, panel));
      if (isNew) {
        enqueueScene(story, panel, input);
        stories.markEdited(story.id);
      }
      return answerAboutJob(accountId, panel);
    });
  }

  return [
    {
      name: 'generate_frame',
      input: sceneInput.extend({ query: scenePrompt }),
      handle: (input, { accountId }) => generate(accountId, { ...input, prompt: input.query }),
    },
    {
      name: 'create_image_with_ref',
      input: sceneInput.extend({
        prompt: scenePrompt,
        existing_scenes: atMostOne('reference scene'),
        ref_imgs: atMostOne('reference image'),
      }),
      handle: (input, { accountId }) => generate(accountId, input),
    },
    {
      name: 'retry_frame',
      input: z.object({ project_id: id, frame_id: id }),
      handle: (input, { accountId }) => db.transaction(() => {
        const story = stories.requireEditable(accountId, input.project_id);
        const panel = panels.requireIn(story.id, input.frame_id);
        const jobKey = panelJobKey(accountId, panel);
        // A retry that is already under way is left alone, and is no edit.
        if (jobs.stateOf(jobKey) === 'failed')
          stories.markEdited(story.id);
        jobs.retry(jobKey);
        return answerAboutJob(accountId, panel);
      }),
    },
    {
      name: 'get_completed_frame_urls',
      input: z.object({ frame_ids: idList }),
      handle(input, { accountId }) {
        const ownPanels = panels.ownAmong(accountId, input.frame_ids);
        const finished = ownPanels.filter(panel => panel.file);
        return {
          completed: Object.fromEntries(finished.map(panel => [panel.id, fileUrl(panel.file)])),
          ...panelProgress(jobs, accountId, ownPanels),
          balance: ledger.balanceOf(accountId),
        };
      },
    },
  ];
}
