<script setup>
import EmptyState from '@/components/EmptyState/index.vue';
import LoadState from '@/components/LoadState/index.vue';
import SearchBox from '@/components/SearchBox/index.vue';
import TabList from '@/components/TabList/index.vue';
import ProjectGrid from './components/ProjectGrid.vue';
import WelcomeBanner from './components/WelcomeBanner.vue';
import { FILTERS } from './project-filter';
import { useProjects } from './useProjects';
import { useProjectView } from './useProjectView';

const { projects, copyingIds, actions } = useProjects();
const { filter, search, shown, emptyWording } = useProjectView(projects);
// The banner's picture is slow to parse, so it waits until the cards are there.
const hasLoadEnded = computed(() => projects.isComplete || Boolean(projects.error));
const hasOnlyError = computed(() => !projects.isComplete && projects.error && !projects.all.length);
</script>

<template>
  <WelcomeBanner :has-art="hasLoadEnded" />
  <div class="toolbar">
    <h2>{{ filter === 'trash' ? 'Trash' : 'All projects' }}</h2>
    <TabList v-model="filter" label="Show" :tabs="FILTERS" class="filters" />
    <SearchBox v-model="search" placeholder="Search projects" class="search" />
  </div>
  <LoadState
    v-if="!projects.isComplete"
    :error="projects.error"
    failed-text="Your projects could not be loaded"
    @retry="projects.load"
  />
  <ProjectGrid
    :projects="shown"
    :has-create-tile="filter !== 'trash' && !search.trim() && !hasOnlyError"
    :is-loading="!projects.isComplete && !projects.error && shown.length === 0"
    :copying-ids
    :actions
  >
    <template v-if="projects.isComplete && shown.length === 0" #empty>
      <EmptyState v-bind="emptyWording" />
    </template>
  </ProjectGrid>
</template>

<style scoped lang="scss">
@use '@/styles/breakpoints' as *;

.toolbar {
  display: flex;
  flex-wrap: wrap;
  gap: 12px 24px;
  align-items: center;
  margin: 28px 0 16px;

  @media (width <= $phone) {
    row-gap: 8px;
    margin: 16px 0 12px;
  }
}

h2 {
  min-width: 98px;
  font-size: 18px;
}

.toolbar .filters {
  flex-wrap: wrap;

  @media (width <= $phone) {
    :deep(button) {
      padding-inline: 10px;
    }
  }
}

.search {
  width: 268px;
  margin-left: auto;

  @media (width <= $small-tablet) {
    width: 100%;
  }
}
</style>
