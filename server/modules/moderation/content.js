import { fileUrl, pictureNameIn } from '#server/core/files/names.js';

/**
 * A character, a published story or a lone picture, in the one shape that moderation works on.
 *
 * @typedef {object} Content
 * @property {'character' | 'story' | 'picture'} kind Which it is. A picture cannot be reported.
 * @property {string} id The id in its link.
 * @property {string} title Its owner's text.
 * @property {number} ownerId An account's id.
 * @property {string} link Where a browser shows it.
 * @property {() => void} hide Takes it out of public view for good.
 * @property {() => string[]} files The names of all its stored pictures.
 */

/** What an operator's TARGET may name. A bare id could be of either kind. */
function parseTarget(target) {
  const text = target.trim();
  const characterId = /[?&]character=([\w-]+)/.exec(text)?.[1];
  const webtoonId = /[?&]id=([\w-]+)/.exec(text)?.[1];
  // A URL copied from a browser has the site in front, and may have a query behind.
  const file = pictureNameIn(/\/files\/[^?#]+/.exec(text)?.[0]);
  if (characterId || webtoonId || file)
    return { characterId, webtoonId, file };
  return { characterId: text, webtoonId: text };
}

export function createContentFinder({ files, settings }, { characters, stories }) {
  function fromCharacter(character) {
    return character && {
      kind: 'character',
      id: character.id,
      title: character.name,
      ownerId: character.owner_id,
      link: `${settings.publicUrl}/characters?character=${character.id}`,
      hide: () => characters.hide(character),
      files: () => characters.filesOf(character),
    };
  }

  function fromStory(story) {
    return story && {
      kind: 'story',
      id: story.webtoonId,
      title: story.title,
      ownerId: story.ownerId,
      link: story.link,
      hide: () => stories.hide(story),
      files: () => stories.filesOf(story),
    };
  }

  /** A picture can outlive its character, as in a chat, and anyone can pass its URL on. */
  function fromLonePicture(file) {
    return files.isAvailable(file) && {
      kind: 'picture',
      id: file,
      title: file,
      ownerId: files.ownerOf(file),
      link: settings.publicUrl + fileUrl(file),
      hide: () => {},
      files: () => [file],
    };
  }

  function findById(kind, id) {
    return kind === 'character'
      ? fromCharacter(characters.findFinished(id))
      : fromStory(stories.findPublished(id));
  }

  /** A picture belongs to what it was drawn for, before any character that was made from it. */
  function allWithFile(file) {
    const drawnFor = [
      fromCharacter(characters.findByVersion(file)),
      ...stories.publishedWithFile(file).map(fromStory),
    ].filter(Boolean);
    if (drawnFor.length > 0)
      return drawnFor;
    return [fromCharacter(characters.findBySource(file)) ?? fromLonePicture(file)];
  }

  /** Finds what the operator named by its id, its link or the URL of one of its pictures. */
  function requireTarget(target) {
    const { characterId, webtoonId, file } = parseTarget(target);
    const matches = [
      characterId && findById('character', characterId),
      webtoonId && findById('story', webtoonId),
      ...(file ? allWithFile(file) : []),
    ].filter(Boolean);
    if (matches.length === 0)
      throw new Error('No character or published story has that id, link or picture.');
    // Duplicates share their pictures, and a user can give a character the id of a story.
    if (matches.length > 1) {
      const links = matches.map(content => `"${content.link}"`);
      throw new Error(`That names more than one thing. Give its link instead: ${links.join(' or ')}`);
    }
    return matches[0];
  }

  /** A duplicate is a story of its own, so it stays published when its original is hidden. */
  function linksOfPublishedCopies(content) {
    const links = content.files()
      .flatMap(stories.publishedWithFile)
      .filter(story => story.isReadable)
      .map(story => story.link);
    return [...new Set(links)];
  }

  return { fromCharacter, fromStory, findById, requireTarget, linksOfPublishedCopies };
}
