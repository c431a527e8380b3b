import { HOUR } from '#common/time.js';
import { malformed, notFound } from '#server/core/errors.js';
import { id, text } from '#server/core/fields.js';
import { z } from 'zod';
import { reportMail } from './report-mail.js';

const REPORTS_BY_READER = {
  name: 'reports-by-reader',
  allowed: 20,
  period: HOUR,
  message: 'You can send at most 20 reports an hour.',
};

const REPORTS_BY_IP = {
  name: 'reports-by-ip',
  allowed: 100,
  period: HOUR,
  message: 'At most 100 reports an hour can be sent from your network.',
};

export function reportRoutes(core, { accounts, characters, stories, contents, reports }) {
  const { db, limits, outbox, settings } = core;

  function requirePublicCharacter(accountId, characterId) {
    const character = characters.requireVisible(accountId, characterId);
    if (!character.is_public)
      throw notFound('Character');
    return contents.fromCharacter(character);
  }

  function requireReadableStory(webtoonId) {
    const story = stories.findPublished(webtoonId);
    if (!story?.isReadable)
      throw notFound('Webtoon');
    return contents.fromStory(story);
  }

  function storeReport(content, reason) {
    const isFirst = reports.openReasons(content, 1).length === 0;
    reports.insert(content, reason);
    if (isFirst && settings.supportEmail) {
      const ownerEmail = accounts.findById(content.ownerId).email;
      // The mail names the owner, so it is dropped if their account is deleted before it is sent.
      outbox.add({
        accountId: content.ownerId,
        to: settings.supportEmail,
        ...reportMail({ content, ownerEmail, reason }),
      });
    }
  }

  return [
    {
      name: 'report_content',
      // Anyone can read a published story. Only signed-in users see characters.
      isPublic: true,
      input: z.object({
        reason: text('The reason', { whenBlank: 'Please say what is wrong with it' }),
        character_id: id.nullish(),
        webtoon_id: id.nullish(),
      }),
      async handle({ reason, character_id, webtoon_id }, caller) {
        if (!character_id && !webtoon_id)
          throw malformed('A report needs a character_id or a webtoon_id.');
        const accountId = character_id ? caller.requireAccountId() : null;
        const ip = caller.ip();
        const claims = [[REPORTS_BY_READER, accountId ?? ip], [REPORTS_BY_IP, ip]];
        await limits.consumeIfSuccessful(claims, () => db.transaction(() => {
          const content = character_id
            ? requirePublicCharacter(accountId, character_id)
            : requireReadableStory(webtoon_id);
          storeReport(content, reason);
        }));
      },
    },
  ];
}
