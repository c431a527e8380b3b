import { useRoute, useRouter } from 'vue-router';
import { PROJECTS_PER_PAGE } from '@/config/paging';
import { useFirstScreen } from '@/hooks/useFirstScreen';
import { useScrollPaging } from '@/hooks/useScrollPaging';
import { emptyWordingFor, filterProjects, FILTERS, prepareNames } from './project-filter';

const FIRST_SCREEN_CARDS = 7;
// Each key of a search renders its cards anew, so there are only enough to fill the window.
const CARDS_PER_KEY = 12;

/** The filter and the search, which are kept in the URL, and as many matches as scrolling needs. */
export function useProjectView(projects) {
  const route = useRoute();
  const router = useRouter();
  const view = reactive({ filter: 'all', search: '' });
  let pendingUrlUpdates = 0;

  const cameByBack = Boolean(history.state.forward);
  if (!cameByBack)
    projects.shownCount = PROJECTS_PER_PAGE;

  function readViewFromQuery({ show, q }) {
    // The URL lags behind the typing, and must not write an older text back.
    if (pendingUrlUpdates > 0)
      return;
    view.filter = Object.hasOwn(FILTERS, show) ? String(show) : 'all';
    view.search = String(q ?? '');
  }

  watch(() => route.query, readViewFromQuery, { immediate: true, flush: 'sync' });

  async function changeView(changes) {
    Object.assign(view, changes);
    projects.shownCount = view.search ? CARDS_PER_KEY : PROJECTS_PER_PAGE;

    const show = view.filter === 'all' ? undefined : view.filter;
    pendingUrlUpdates += 1;
    await router.replace({ query: { show, q: view.search || undefined } });
    pendingUrlUpdates -= 1;
  }

  // One match more than is shown tells whether scrolling would bring others.
  const matches = computed(() => filterProjects(projects.all, view, projects.shownCount + 1));
  const paged = computed(() => matches.value.slice(0, projects.shownCount));
  const { items: shown, isWhole } = useFirstScreen(paged, FIRST_SCREEN_CARDS);

  watch(() => projects.all, prepareNames);

  useScrollPaging({
    canLoad: () => isWhole.value && projects.shownCount < matches.value.length,
    load: () => {
      projects.shownCount += PROJECTS_PER_PAGE;
    },
  });

  return {
    filter: computed({ get: () => view.filter, set: filter => changeView({ filter }) }),
    search: computed({ get: () => view.search, set: search => changeView({ search }) }),
    shown,
    emptyWording: computed(() => emptyWordingFor(view)),
  };
}
