<script setup>
import { VIEWS_PER_CHARACTER } from '#common/drawing.js';
import { LayersOutline } from '@vicons/ionicons5';
import AppButton from '@/components/AppButton/index.vue';
import AppIcon from '@/components/AppIcon/index.vue';
import { useJobActions } from '@/components/Character/useJobActions';
import PendingPicture from '@/components/PendingPicture/index.vue';
import PictureButton from '@/components/PictureButton/index.vue';
import Thumbnail from '@/components/Thumbnail/index.vue';
import { activityOf, drawnViewsOf } from '@/stores/modules/characters/progress';

const props = defineProps({ character: { type: Object, required: true } });

const jobs = useJobActions();
const urls = computed(() => drawnViewsOf(props.character));
const missingCount = computed(() => VIEWS_PER_CHARACTER - urls.value.length);
const versionCountOf = view => props.character.versions?.[view].length;

/** How many views' places the status takes. A job that stands still takes all that are empty. */
const statusSpan = computed(() => {
  const { pending } = props.character;
  const isWaiting = pending?.is_paused || pending?.can_cancel;
  return isWaiting ? missingCount.value : Math.min(1, missingCount.value);
});
</script>

<template>
  <div class="views">
    <PictureButton
      v-for="(url, view) in urls"
      :key="view"
      :name="character.character_name"
      :urls
      :index="view"
      :character
    >
      <Thumbnail :url />
      <span v-if="versionCountOf(view) > 1" class="version-count">
        <AppIcon :icon="LayersOutline" :size="13" />
        {{ versionCountOf(view) }} versions
      </span>
    </PictureButton>
    <PendingPicture
      v-if="missingCount > 0"
      :style="{ '--span': statusSpan }"
      :pending="character.pending"
      :activity="activityOf(character)"
    >
      <template v-if="character.pending?.can_cancel" #actions>
        <AppButton size="small" @click="jobs.cancel(character)">
          Cancel
        </AppButton>
      </template>
    </PendingPicture>
    <PendingPicture v-for="number in missingCount - statusSpan" :key="number" />
  </div>
</template>

<style scoped lang="scss">
$gap: 8px;

.views {
  --span: 1;

  display: grid;
  grid-template-columns: repeat(3, minmax(0, 1fr));
  gap: $gap;
  container-type: inline-size;

  // Each is as high as one 3:4 picture, however many places it takes.
  > * {
    grid-column: span var(--span);
    min-height: calc((100cqw - 2 * $gap) / 3 * 4 / 3);
    border-radius: 10px;
  }

  > .pending {
    container-type: inline-size;
  }
}

.version-count {
  position: absolute;
  bottom: 6px;
  left: 6px;
  display: flex;
  gap: 4px;
  align-items: center;
  padding: 0 6px;
  font-size: 11px;
  font-weight: 600;
  background: var(--page);
  border-radius: 6px;
}
</style>
