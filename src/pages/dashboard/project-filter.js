import { holdsTerms, searchableName, searchTerms } from '#common/search-text.js';
import { promiseTimeout } from '@vueuse/core';

export const FILTERS = { all: 'All', story: 'Stories', agent: 'Agent chats', trash: 'Trash' };

const NAMES_AT_ONCE = 100;

const EMPTY = {
  all: { title: 'No projects yet', text: 'Start a webtoon story, or ask the agent for your first picture.' },
  story: { title: 'No stories yet', text: 'A story puts your characters into panels that you can publish.' },
  agent: { title: 'No agent chats yet', text: 'Tell the agent what you want to see, and it will draw it.' },
  trash: { title: 'The trash is empty', text: 'Projects that you move here stay until you delete them forever.' },
};

// Projects are replaced, never changed, so each name is prepared once however much is typed.
const searchableNames = new WeakMap();

function searchableNameOf(project) {
  if (!searchableNames.has(project))
    searchableNames.set(project, searchableName(project.name));
  return searchableNames.get(project);
}

/** Prepares the names a few at a time. With thousands, one key of a search would feel slow. */
export async function prepareNames(projects) {
  for (let start = 0; start < projects.length; start += NAMES_AT_ONCE) {
    await promiseTimeout(0);
    projects.slice(start, start + NAMES_AT_ONCE).forEach(searchableNameOf);
  }
}

function passesFilter(project, filter) {
  if (project.is_deleted)
    return filter === 'trash';
  return filter === 'all' || filter === project.type;
}

/** The first `limit` matches. Names match as they do in the character library. */
export function filterProjects(projects, { filter, search }, limit = Infinity) {
  // The first use of `searchTerms` is slow, and the first cards should not wait for it.
  const terms = search ? searchTerms(search) : [];
  // A search of punctuation alone has no terms, and finds names such as "???".
  const hasName = terms.length > 0
    ? project => holdsTerms(searchableNameOf(project), terms)
    : project => project.name.includes(search.trim());

  const matches = [];
  for (const project of projects) {
    if (matches.length === limit)
      break;
    if (passesFilter(project, filter) && hasName(project))
      matches.push(project);
  }
  return matches;
}

export function emptyWordingFor({ filter, search }) {
  return search.trim()
    ? { title: 'No matching projects', text: `Nothing here is named “${search.trim()}”.` }
    : EMPTY[filter];
}
