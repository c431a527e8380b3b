import { LIMITS, MEGABYTE } from '#common/limits.js';
import { DAY, MINUTE } from '#common/time.js';
import { limitReached } from '../errors.js';
import { makePrivateFolder } from '../permissions.js';
import { encodePicture, encodeUpload } from '../pictures/index.js';
import { randomHex } from '../secrets.js';
import { createDisk } from './disk.js';
import { createFileTable } from './file-table.js';
import { measureOldFiles } from './measure.js';
import { filesDirectory } from './names.js';
import { drawingRefusal, removedPicture } from './refusals.js';
import { createStrays } from './strays.js';
import { createSweeper } from './sweeper.js';

// How long a new file may wait for a row to point to it.
const UPLOAD_GRACE = DAY;
const RESULT_GRACE = MINUTE;

const GIGABYTE = 1024 * MEGABYTE;

function pictureFile({ full, thumbnail, width, height }) {
  return { extension: 'webp', contents: [full, thumbnail], width, height };
}

/** Pictures and videos on disk. A file lives for as long as a foreign key points to its row. */
export function createFileStore({ db, dataDir, log }) {
  const directory = filesDirectory(dataDir);
  const table = createFileTable(db);
  const disk = createDisk(directory);
  const sweeper = createSweeper({ db, table, disk, log });
  const strays = createStrays({ table, disk, dataDir, log });

  /** Makes the folder and the rows agree, before the server takes its first call. */
  async function prepare() {
    makePrivateFolder(directory);
    await strays.restore();
    await measureOldFiles({ db, table, directory, log });
  }

  function assertRoomForUploads(ownerId, bytes) {
    if (table.uploadedBytesOf(ownerId) + bytes <= LIMITS.uploadBytesPerAccount)
      return;
    throw limitReached(
      LIMITS.uploadBytesPerAccount / GIGABYTE,
      'GB of uploaded pictures',
      'Delete characters, stories or chats that use some.',
    );
  }

  /** Stores all of the files or none, and has them safely on disk before rows point to them. */
  async function store(unnamedFiles, { ownerId, isUpload = false }) {
    const files = unnamedFiles.map(file => ({ ...file, name: `${randomHex(16)}.${file.extension}` }));
    const names = files.map(file => file.name);
    const sweepAfter = Date.now() + (isUpload ? UPLOAD_GRACE : RESULT_GRACE);
    try {
      await disk.write(files);
      db.transaction(() => {
        for (const { name, contents, width, height } of files) {
          const bytes = contents.reduce((sum, content) => sum + content.length, 0);
          if (isUpload)
            assertRoomForUploads(ownerId, bytes);
          table.insert({ name, ownerId, isUpload, sweepAfter, bytes, width, height });
        }
      });
    }
    catch (error) {
      await disk.erase(names);
      throw error;
    }
    return names;
  }

  /** Stores generated pictures, and resolves to their names. */
  async function addPictures(sources, { ownerId }) {
    const files = [];
    for (const bytes of sources)
      files.push(pictureFile(await encodePicture(bytes)));
    return store(files, { ownerId });
  }

  /** Like `addPictures`, for uploads. Each reader is called for its bytes when its turn comes. */
  async function addUploads(readers, { ownerId }) {
    // A full account is refused before anything is decoded.
    assertRoomForUploads(ownerId, 1);
    const files = [];
    for (const read of readers)
      files.push(pictureFile(await encodeUpload(read, ownerId)));
    return store(files, { ownerId, isUpload: true });
  }

  function addVideos(sources, { ownerId }) {
    return store(sources.map(bytes => ({ extension: 'mp4', contents: [bytes] })), { ownerId });
  }

  /** Null if the owner's account is gone, and undefined if the file is. */
  function ownerOf(name) {
    return table.find(name)?.owner_id;
  }

  function isRemoved(name) {
    return Boolean(table.find(name)?.is_removed);
  }

  /** Whether the file is stored and has not been taken down. */
  function isAvailable(name) {
    return table.find(name)?.is_removed === 0;
  }

  /** Refuses pictures that no job may draw from. Call it before the charge. */
  function assertDrawable(names) {
    for (const name of names) {
      const refusal = drawingRefusal(table.find(name));
      if (refusal)
        throw refusal;
    }
  }

  async function read(name) {
    if (isRemoved(name))
      throw removedPicture();
    return disk.read(name);
  }

  return {
    directory,
    prepare,
    addPictures,
    addUploads,
    addVideos,
    ownerOf,
    isOwnedBy: (accountId, name) => ownerOf(name) === accountId,
    isRemoved,
    isAvailable,
    isDrawable: name => !drawingRefusal(table.find(name)),
    assertDrawable,
    isHidden: table.isHidden,
    markHidden: table.markHidden,
    markRemoved: table.markRemoved,
    read,
    transactionThenSweep: sweeper.transactionThenSweep,
    deleteInSteps: sweeper.deleteInSteps,
    sweep: sweeper.sweep,
    sweepStrays: strays.sweep,
  };
}
