import { fileUrl } from '#server/core/files/names.js';

export function webtoonLink(settings, webtoonId) {
  return `${settings.publicUrl}/webtoon_content?id=${webtoonId}`;
}

/** What the rest of the app may ask about published stories. */
export function createPublishedStories({ jobs, settings }, { stories, history, webtoons }) {
  /** A map from project id to link, for those of the projects that readers can open. */
  function findPublishedLinks(projectIds) {
    const readable = webtoons.readableAmong(projectIds);
    return new Map(readable.map(({ id, project_id }) => [project_id, webtoonLink(settings, id)]));
  }

  /** What a link's preview shows, if readers can open the story. */
  function previewOf(webtoonId) {
    const webtoon = webtoons.find(webtoonId);
    if (!webtoon?.is_readable)
      return undefined;
    return { title: webtoon.title, pictureUrl: fileUrl(webtoons.firstFileOf(webtoon)) };
  }

  /**
   * Finds a story that has ever been published, by its webtoon's `id` or by a picture's `file`.
   * Making a story private does not put it out of the operator's reach.
   */
  function findPublished({ id, file }) {
    const webtoon = webtoons.find(id) ?? webtoons.findByFile(file);
    if (!webtoon)
      return undefined;
    return {
      webtoonId: webtoon.id,
      projectId: webtoon.project_id,
      ownerId: webtoon.owner_id,
      title: webtoon.title,
      link: webtoonLink(settings, webtoon.id),
      isReadable: Boolean(webtoon.is_readable),
    };
  }

  return {
    findPublishedLinks,
    previewOf,
    findPublished,
    // These two take what `findPublished` returns.
    hide: story => stories.hide(story.projectId),
    filesOf: ({ projectId }) => [...history.filesOf(projectId), ...jobs.uploadsUsedIn(projectId)],
  };
}
