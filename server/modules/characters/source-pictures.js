import { Refusal } from '#server/core/errors.js';

/** Decides which pictures a character may be drawn from. */
export function createSourcePictures({ files }, { uploads }) {
  function assertUsable(file) {
    files.assertDrawable([file]);
    if (files.isHidden(file))
      throw new Refusal('hidden', 'This picture was taken out of public view, so no character can be made from it.');
  }

  return {
    assertUsable,
    isUsable: file => files.isDrawable(file) && !files.isHidden(file),

    /** The stored picture that a request's URL names. */
    requireFromUrl(accountId, url) {
      const file = uploads.requirePicture(accountId, url);
      assertUsable(file);
      return file;
    },
  };
}
