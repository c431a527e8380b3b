import { defineStore } from 'pinia';
import * as api from '@/api';
import { PROJECTS_PER_PAGE } from '@/config/paging';
import { useLoader } from '@/hooks/useLoader';
import { notify } from '@/utils/notify';
import { optimisticList, readBetweenChanges } from '@/utils/optimistic';

const lastEditedFirst = (a, b) => Date.parse(b.time_modified) - Date.parse(a.time_modified);

async function getEveryProject() {
  const results = await Promise.all([api.getProjects(), api.getProjects({ trashed: true })]);
  const failure = results.find(([error]) => error);
  if (failure)
    return failure;
  return [null, results.flatMap(([, answer]) => answer.projects)];
}

/** All of the account's projects, the trashed ones included. */
export const useProjectStore = defineStore('projects', () => {
  const loaded = shallowRef([]);
  const all = computed(() => loaded.value.filter(project => !project.isRemoved));
  const { update, change } = optimisticList(loaded, 'project_id');
  /** How many cards the dashboard had, so that Back can return to the same place. */
  const shownCount = ref(PROJECTS_PER_PAGE);
  /** By project id, the function that takes away the message which offers Undo. */
  const undoDismissals = new Map();

  async function fetchProjects() {
    // The first page comes alone, so that it is as quick with thousands of projects as with a few.
    if (loaded.value.length === 0) {
      const [error, firstPage] = await api.getProjects({ limit: PROJECTS_PER_PAGE });
      if (error)
        return [error];
      // A newer load may have finished meanwhile.
      if (loaded.value.length === 0)
        loaded.value = firstPage.projects;
    }
    return readBetweenChanges(getEveryProject);
  }

  const { answer, error, isLoading, load } = useLoader(fetchProjects, (projects) => {
    // Only a load sorts, so that a card does not jump out of view when it is renamed.
    loaded.value = projects.sort(lastEditedFirst);
  }, { immediate: false });
  const isComplete = computed(() => Boolean(answer.value));

  function refresh() {
    if (!isLoading.value)
      load();
  }

  function add(project) {
    const others = loaded.value.filter(other => other.project_id !== project.project_id);
    loaded.value = [project, ...others];
    // A load that is under way may not know of the project yet, and would take it out again.
    if (isLoading.value)
      load();
  }

  async function rename(project, name) {
    const renamed = await change(project, 'name', name, api.renameProject);
    if (renamed)
      update(project.project_id, { time_modified: renamed.project.time_modified });
  }

  function withdrawUndo({ project_id }) {
    undoDismissals.get(project_id)?.();
    undoDismissals.delete(project_id);
  }

  async function restore(project) {
    withdrawUndo(project);
    const restored = await change(project, 'is_deleted', false, api.restoreProject);
    if (!restored)
      return;
    notify.success('Project restored');
    // A published story has no link while it is in the trash, and gets it back by this load.
    load();
  }

  async function trash(project) {
    const trashed = await change(project, 'is_deleted', true, api.trashProject);
    // On a slow line, the project may have been restored or deleted forever by now.
    const current = all.value.find(other => other.project_id === project.project_id);
    if (!trashed || !current?.is_deleted)
      return;
    const undo = { label: 'Undo', run: () => restore(project) };
    undoDismissals.set(project.project_id, notify.success('Project moved to trash', undo));
  }

  function purge(project) {
    withdrawUndo(project);
    return change(project, 'isRemoved', true, api.purgeProject);
  }

  return {
    all,
    error,
    isLoading,
    isComplete,
    shownCount,
    load,
    refresh,
    add,
    rename,
    trash,
    restore,
    purge,
  };
});
