import { characterJob } from './character-job.js';
import { characterRoutes } from './character-routes.js';
import { characterCard, createOwnerEntries } from './character-views.js';
import { creationRoutes } from './creation-routes.js';
import { createHiding } from './hiding.js';
import { libraryRoutes } from './library/library-routes.js';
import { createPageFinder } from './library/pages.js';
import { saveRoutes } from './library/save-routes.js';
import { progressRoutes } from './progress-routes.js';
import { redrawJob } from './redraw-job.js';
import { redrawRoutes } from './redraw-routes.js';
import { createRemoval } from './removal.js';
import { createSourcePictures } from './source-pictures.js';
import { createTables } from './tables.js';
import { createUploadJudge } from './upload-judge.js';
import { versionRoutes } from './version-routes.js';

export function createCharacters(core, { uploads }) {
  const tables = createTables(core.db);
  const { characters } = tables;
  const { removeCharacter, removeRedraw } = createRemoval(core, tables);
  const parts = {
    ...tables,
    removeCharacter,
    removeRedraw,
    entries: createOwnerEntries(core, tables),
    sources: createSourcePictures(core, { uploads }),
    findPage: createPageFinder(tables),
    judge: createUploadJudge(core),
  };

  return {
    routes: [
      ...creationRoutes(core, parts),
      ...progressRoutes(core, parts),
      ...characterRoutes(core, parts),
      ...redrawRoutes(core, parts),
      ...versionRoutes(core, parts),
      ...libraryRoutes(parts),
      ...saveRoutes(core, parts),
    ],
    jobKinds: [characterJob(core, parts), redrawJob(parts)],

    // For stories, chats and uploads.
    requireVisible: characters.requireVisible,
    visibleAmong: characters.visibleAmong,
    findShownIn: characters.findShownIn,
    seqOf: characters.seqOf,
    cardOf: characterCard,

    // For moderation.
    ...createHiding(parts),
  };
}
