import { randomUUID } from 'node:crypto';
import { isBlank } from '#common/blank-text.js';
import { LIMITS, TOO_MANY_PICTURES } from '#common/limits.js';
import { Refusal } from '#server/core/errors.js';
import { id, list, newId, optional, pictureUrl, text } from '#server/core/fields.js';
import { z } from 'zod';
import { titleFrom } from './chat-title.js';

const attachedUrl = z.union([
  pictureUrl,
  z.object({ url: pictureUrl }).transform(image => image.url),
]);

export function messageRoutes({ db, jobs }, parts) {
  const { chats, messages, chatLimits, openReplies, characters, uploads } = parts;

  /** Who a picture shows comes from our own records, never from the request. */
  function attachmentsOf(accountId, urls) {
    const files = new Set(urls.map(url => uploads.requirePicture(accountId, url)));
    return [...files].map((file) => {
      const shown = characters.findShownIn(accountId, file);
      return { file, character: shown && { name: shown.name, description: shown.description } };
    });
  }

  function addMessage(chat, { id, text, urls }) {
    if (isBlank(text) && urls.length === 0)
      throw new Refusal('invalid_input', 'Please write a message or attach a picture');
    if (jobs.isBusyIn(chat.owner_id, chat.id))
      throw new Refusal('task_pending', 'Please wait until the running task has finished.');
    openReplies.assertNoneIn(chat);

    const attachments = attachmentsOf(chat.owner_id, urls);
    const message = { id, type: 'user_message', text, attachments };
    chatLimits.assertRoomFor(chat, message);
    chatLimits.chargeText(chat, message);
    messages.save(chat.id, message);
    attachments.forEach(({ file }) => messages.addFileAndSetCover(chat.id, id, file));
    chats.markEdited(chat.id);
    if (chats.isUntitled(chat))
      nameAfterFirstMessage(chat);
  }

  function nameAfterFirstMessage(chat) {
    const firstText = messages.firstUserText(chat.id) ?? '';
    if (!isBlank(firstText))
      chats.rename(chat.id, titleFrom(firstText));
  }

  return [
    {
      name: 'add_json_message',
      input: z.object({
        conversation_id: id,
        message_id: newId.nullish(),
        message: optional(text('A message', { limit: LIMITS.messageLength }), ''),
        images: optional(list(attachedUrl, LIMITS.picturesPerUpload, TOO_MANY_PICTURES), []),
      }),
      /** Sending an id again succeeds and changes nothing. */
      handle(input, { accountId }) {
        const messageId = input.message_id ?? randomUUID();
        db.transaction(() => {
          const chat = chats.requireEditable(accountId, input.conversation_id);
          if (!messages.findRepeat(chat.id, messageId, 'user_message'))
            addMessage(chat, { id: messageId, text: input.message, urls: input.images });
        });
        const { name: title } = chats.requireOwn(accountId, input.conversation_id);
        return { message_id: messageId, title };
      },
    },
  ];
}
