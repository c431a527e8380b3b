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

  function publishedStory(webtoon) {
    return webtoon && {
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
    // These two also find a story that is private again, so the operator can still reach it.
    findPublished: webtoonId => publishedStory(webtoons.find(webtoonId)),
    publishedWithFile: file => webtoons.allWithFile(file).map(publishedStory),
    // These two take a story that was found so.
    hide: story => stories.hide(story.projectId),
    filesOf: ({ projectId }) => [...history.filesOf(projectId), ...jobs.uploadsUsedIn(projectId)],
  };
}
