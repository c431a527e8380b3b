/** What moderation may find out about a character and do to it, whoever owns it. */
export function createHiding({ characters, versions, redraws, removeRedraw }) {
  /** A redraw under way would add a picture that the operator has not seen, so it ends too. */
  function hide(character) {
    characters.hide(character.seq);
    for (const redraw of redraws.undeliveredOf(character.seq))
      removeRedraw(character.owner_id, redraw);
  }

  /** Every version, and the source picture unless that is another character's. */
  function filesOf({ seq, source }) {
    const files = versions.ofCharacter(seq).map(version => version.file);
    const hasOwnSource = source && !characters.findByVersion(source);
    return hasOwnSource ? [...files, source] : files;
  }

  return {
    findFinished: characters.findFinished,
    findByVersion: characters.findByVersion,
    findBySource: characters.findBySource,
    hide,
    filesOf,
  };
}
