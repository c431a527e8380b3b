<script setup>
import { AddOutline, SearchOutline } from '@vicons/ionicons5';
import AppButton from '@/components/AppButton/index.vue';
import AppDialog from '@/components/AppDialog/index.vue';
import LoadState from '@/components/LoadState/index.vue';
import TextField from '@/components/TextField/index.vue';
import Thumbnail from '@/components/Thumbnail/index.vue';
import { PROJECT_TYPES } from '@/config/project-types';
import { formatDate } from '@/utils/format';
import { useStoryChoice } from './useStoryChoice';

const props = defineProps({ character: { type: Object, required: true } });
defineEmits(['close']);

const SEARCH_FROM = 7;

const stories = useStoryChoice(props.character.character_id);
</script>

<template>
  <AppDialog title="Use in a story" @close="$emit('close')">
    <p class="secondary -mt-2">
      {{ character.character_name }} will join its cast.
    </p>
    <AppButton
      variant="primary"
      :icon="AddOutline"
      :busy="stories.isBusy"
      @click="stories.chooseNew"
    >
      New story
    </AppButton>
    <p v-if="stories.problem" class="problem" role="alert">
      {{ stories.problem }}
    </p>
    <LoadState
      :is-loading="stories.isLoading"
      :error="stories.error"
      failed-text="Your stories could not be loaded"
      @retry="stories.load"
    >
      <TextField
        v-if="stories.count >= SEARCH_FROM"
        v-model="stories.query"
        label="Or find one of your stories"
        autocomplete="off"
        :icon="SearchOutline"
      />
      <p v-else-if="stories.count > 0" class="label">
        Or one of your stories
      </p>
      <div v-if="stories.count > 0" class="stories">
        <button
          v-for="story in stories.shown"
          :key="story.project_id"
          type="button"
          class="story"
          @click="stories.choose(story)"
        >
          <Thumbnail class="cover" :url="story.cover_url || PROJECT_TYPES.story.cover" />
          <span class="min-w-0">
            <span class="label block truncate">{{ story.name }}</span>
            <span class="hint block">Edited on {{ formatDate(story.time_modified) }}</span>
          </span>
        </button>
        <p v-if="stories.shown.length === 0" class="secondary p-2" role="status">
          No stories found
        </p>
        <p v-if="stories.hasMore" class="hint p-2">
          Search to find the others.
        </p>
      </div>
    </LoadState>
  </AppDialog>
</template>

<style scoped lang="scss">
.stories {
  // Half a row shows that there are more.
  max-height: min(308px, 40dvh);
  margin: -8px;
  overflow-y: auto;
}

.story {
  display: flex;
  gap: 12px;
  align-items: center;
  width: 100%;
  padding: 8px;
  text-align: left;
  outline-offset: -2px;
  border-radius: 10px;

  &:hover {
    background: var(--fill);
  }
}

.cover {
  flex: none;
  width: 60px;
  height: 40px;
  border-radius: 8px;
}
</style>
