import { createCharacterTable } from './character-table.js';
import { createListTable } from './library/list-table.js';
import { createSaveTable } from './library/save-table.js';
import { createRedrawTable } from './redraw-table.js';
import { createVersionTable } from './version-table.js';

/** The module's tables, as its routes and jobs are handed them. */
export function createTables(db) {
  const characters = createCharacterTable(db);
  const versions = createVersionTable(db);

  /** Keeps a new picture as a version of its view, and makes it the current one. */
  function addPicture({ characterSeq, view, file, redrawId }) {
    versions.insert({ characterSeq, view, file, redrawId });
    characters.setView(characterSeq, view, file);
  }

  return {
    characters,
    versions,
    redraws: createRedrawTable(db),
    lists: createListTable(db),
    saves: createSaveTable(db),
    addPicture,
  };
}
