import { Refusal } from '#server/core/errors.js';

/** Names the character, since a cast may have many. */
export function assertNotTakenDown(files, character) {
  if (files.isRemoved(character.portrait))
    throw new Refusal('removed', `The pictures of ${character.name} have been removed, so no scene can be drawn with them.`);
}

/** A story that the operator has hidden can still be edited, but never reaches readers again. */
export function assertNotHidden(story, action) {
  if (story.is_hidden)
    throw new Refusal('hidden', `This story was hidden by the site's operator, and cannot be ${action}.`);
}
