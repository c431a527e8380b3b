<script setup>
import { CreateOutline } from '@vicons/ionicons5';
import AppButton from '@/components/AppButton/index.vue';
import AppIcon from '@/components/AppIcon/index.vue';
import BrandLogo from '@/components/BrandLogo/index.vue';
import EmptyState from '@/components/EmptyState/index.vue';
import LoadState from '@/components/LoadState/index.vue';
import RenameField from '@/components/RenameField/index.vue';
import BalanceMenu from '../components/Header/BalanceMenu.vue';
import ProfileMenu from '../components/Header/ProfileMenu.vue';
import { useProject } from './useProject';

// The frame of the workspace and the chat. Its slots show only for a project that can be edited.
const props = defineProps({
  open: { type: Function, required: true },
  rename: { type: Function, required: true },
});
const emit = defineEmits(['missing', 'retry', 'restored']);

const { project, isMissing, error, load, setName, restore, isRestoring } = useProject(props);
watch(isMissing, () => emit('missing'), { once: true });
watch(() => project.value?.is_deleted, (isTrashed, wasTrashed) => {
  if (wasTrashed)
    emit('restored');
});

function retry() {
  load();
  emit('retry');
}
</script>

<template>
  <div>
    <header class="project-bar">
      <BrandLogo collapsible />
      <h1 class="visually-hidden">
        {{ $route.meta.title }}
      </h1>
      <strong v-if="project?.is_deleted" class="truncate">{{ project.name }}</strong>
      <label v-else-if="project" class="name">
        <RenameField :name="project.name" @rename="setName" />
        <AppIcon :icon="CreateOutline" :size="16" class="secondary" />
      </label>
      <slot name="status" />
      <BalanceMenu class="ml-auto" />
      <slot v-if="project && !project.is_deleted" name="actions" />
      <ProfileMenu />
    </header>
    <main>
      <EmptyState
        v-if="isMissing"
        class="mt-16"
        title="Project not found"
        text="It may have been deleted, or belong to another account."
      >
        <AppButton :to="{ name: 'dashboard' }">
          Back to Dashboard
        </AppButton>
      </EmptyState>
      <LoadState
        v-else-if="!project"
        is-loading
        :error
        failed-text="The project could not be loaded"
        @retry="retry"
      />
      <EmptyState
        v-else-if="project.is_deleted"
        class="mt-16"
        title="This project is in the trash"
        text="Restore it to go on working. Everything in it is still there."
      >
        <AppButton variant="primary" :busy="isRestoring" @click="restore">
          Restore
        </AppButton>
        <AppButton :to="{ name: 'dashboard' }">
          Back to Dashboard
        </AppButton>
      </EmptyState>
      <slot v-else :reload="load" />
    </main>
  </div>
</template>

<style scoped lang="scss">
@use '@/styles/breakpoints' as *;

.project-bar {
  position: sticky;
  top: 0;
  z-index: 20;
  display: flex;
  gap: clamp(6px, 1.5vw, 12px);
  align-items: center;
  height: var(--header-height);
  padding: 0 clamp(12px, 2vw, 20px);
  background: var(--page);
  border-bottom: 1px solid var(--hairline);

  // The project's name needs the room. A screen reader still says "credits".
  @media (width <= $phone) {
    :deep(.balance .unit) {
      font-size: 0;
      line-height: 0;
    }
  }
}

.name {
  display: flex;
  gap: 4px;
  align-items: center;
  min-width: 0;
  height: 20px;
  padding-left: 10px;
  margin-left: 4px;
  border-left: 1px solid var(--control-border);

  input {
    max-width: 480px;
    height: 32px;
    field-sizing: content;
  }

  @media (width <= $phone) {
    padding: 0;
    margin: 0;
    border: 0;

    svg {
      display: none;
    }
  }
}
</style>
