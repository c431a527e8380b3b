import { fileUrl } from '#server/core/files/names.js';

function projectView(project, publishedLink = '') {
  return {
    project_id: project.id,
    name: project.name,
    type: project.type,
    cover_url: fileUrl(project.cover),
    published_link: publishedLink,
    is_deleted: Boolean(project.is_trashed),
    is_hidden: Boolean(project.is_hidden),
    create_time: new Date(project.create_time).toISOString(),
    time_modified: new Date(project.edit_time).toISOString(),
  };
}

/** Projects as the API shows them. */
export function createProjectViews(findPublishedLinks) {
  function viewsOf(projects) {
    const links = findPublishedLinks(projects.map(project => project.id));
    return projects.map(project => projectView(project, links.get(project.id)));
  }

  return { viewsOf, viewOf: project => viewsOf([project])[0] };
}
