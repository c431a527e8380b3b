import { PICTURE_SIZES, VIEWS_PER_CHARACTER } from '#common/drawing.js';
import { describedViewPrompt, newLookPrompt, sameLookPrompt } from './view-prompts.js';

export const CHARACTER_JOB = 'character';
export const VIEW_SIZE = PICTURE_SIZES['3:4'];

const VIEWS = [0, 1, 2];

export function characterJobKey(character) {
  return { accountId: character.owner_id, kind: CHARACTER_JOB, subjectId: character.id };
}

/** Three views of one figure, which hold together by sharing their reference pictures. */
export function characterJob({ files, settings }, { characters, sources, addPicture }) {
  async function drawFromDescription(character, context) {
    const portrait = await context.draw({
      prompt: describedViewPrompt(character, { view: 0 }),
      size: VIEW_SIZE,
      references: [],
    });
    const others = VIEWS.slice(1).map(view => context.draw({
      prompt: sameLookPrompt(character, { view }),
      size: VIEW_SIZE,
      references: [portrait],
    }));
    return Promise.all([portrait, ...others]);
  }

  function drawSameLook(character, poses, context) {
    return Promise.all(VIEWS.map(view => context.draw({
      prompt: sameLookPrompt(character, { view, pose: poses[view] }),
      size: VIEW_SIZE,
      references: [character.source],
    })));
  }

  /** Each view also gets the one before it. Otherwise each would invent its own red dress. */
  async function drawNewLook(character, poses, context) {
    const pictures = [];
    for (const view of VIEWS) {
      const hasEarlierView = view > 0 && settings.imageMaxReferences > 1;
      const picture = await context.draw({
        prompt: newLookPrompt(character, { view, pose: poses[view], hasEarlierView }),
        size: VIEW_SIZE,
        references: hasEarlierView ? [character.source, pictures.at(-1)] : [character.source],
      });
      pictures.push(picture);
    }
    return pictures;
  }

  /** The operator may hide the source while the job waits, and also while it is drawn. */
  async function drawFromSource(character, poses, context) {
    const draw = character.change || character.style_phrase ? drawNewLook : drawSameLook;
    sources.assertUsable(character.source);
    const pictures = await draw(character, poses, context);
    sources.assertUsable(character.source);
    return pictures;
  }

  return {
    name: CHARACTER_JOB,
    label: 'Character',
    resultCount: VIEWS_PER_CHARACTER,

    // The character is read now, so that a retry follows an edit of its name or description.
    produce({ characterId, poses }, references, context) {
      const character = characters.find(characterId);
      if (!character.source)
        return drawFromDescription(character, context);
      return drawFromSource(character, poses, context);
    },

    deliver({ subjectId }, pictures) {
      const { seq, source, owner_id } = characters.find(subjectId);
      pictures.forEach((file, view) => addPicture({ characterSeq: seq, view, file }));
      // Someone else's picture is not kept, since they may make it private or delete it.
      if (source && !files.isOwnedBy(owner_id, source))
        characters.clearSource(seq);
    },
  };
}
