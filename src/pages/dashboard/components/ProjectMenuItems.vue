<script setup>
import { ArrowForwardOutline, ArrowUndoOutline, CopyOutline, LinkOutline, OpenOutline, PlaySkipForwardOutline, TextOutline, TrashOutline } from '@vicons/ionicons5';
import MenuItem from '@/components/MenuItem/index.vue';
import { projectRoute } from '@/config/project-types';

defineProps({ project: { type: Object, required: true } });
const emit = defineEmits(['close', 'choose']);

function choose(action) {
  emit('close');
  emit('choose', action);
}
</script>

<template>
  <template v-if="project.is_deleted">
    <MenuItem :icon="ArrowUndoOutline" @click="choose('restore')">
      Restore
    </MenuItem>
    <MenuItem :icon="TrashOutline" danger @click="choose('purge')">
      Delete forever
    </MenuItem>
  </template>
  <template v-else>
    <MenuItem :icon="ArrowForwardOutline" :to="projectRoute(project)">
      Open
    </MenuItem>
    <MenuItem :icon="OpenOutline" :to="projectRoute(project)" target="_blank" @click="emit('close')">
      Open in new tab
    </MenuItem>
    <MenuItem v-if="project.published_link" :icon="LinkOutline" @click="choose('copyLink')">
      Copy link
    </MenuItem>
    <MenuItem :icon="TextOutline" @click="choose('rename')">
      Rename
    </MenuItem>
    <template v-if="project.type === 'story' && !project.is_hidden">
      <MenuItem :icon="CopyOutline" @click="choose('duplicate')">
        Duplicate
      </MenuItem>
      <MenuItem :icon="PlaySkipForwardOutline" @click="choose('nextEpisode')">
        Next episode
      </MenuItem>
    </template>
    <hr>
    <MenuItem :icon="TrashOutline" danger @click="choose('trash')">
      Move to trash
    </MenuItem>
  </template>
</template>

<style scoped lang="scss">
hr {
  margin: 4px -4px;
  border: 0;
  border-top: 1px solid var(--hairline);
}
</style>
