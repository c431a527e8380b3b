<script setup>
import Thumbnail from '@/components/Thumbnail/index.vue';

defineProps({
  characters: { type: Array, required: true },
  /** Whether a choice stays marked, rather than taking effect at once. */
  marksChoice: Boolean,
  chosenId: String,
});
defineEmits(['choose']);
</script>

<template>
  <div class="choices">
    <button
      v-for="character in characters"
      :key="character.character_id"
      type="button"
      :aria-pressed="marksChoice ? character.character_id === chosenId : undefined"
      :title="character.character_name"
      @click="$emit('choose', character)"
    >
      <Thumbnail :url="character.cover_url" />
      <span class="block truncate px-1 py-1.5">{{ character.character_name }}</span>
    </button>
  </div>
</template>

<style scoped lang="scss">
.choices {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(min(116px, 28%), 1fr));
  gap: 10px;
}

button {
  min-width: 0;
  font-size: 13px;
  font-weight: 500;
  border-radius: 10px;

  &:hover,
  &[aria-pressed='true'] {
    color: var(--accent-strong);
    background: var(--accent-tint);
  }

  &[aria-pressed='true'] {
    box-shadow: 0 0 0 3px var(--accent);
  }
}

.thumbnail {
  width: 100%;
  height: auto;
  aspect-ratio: 3 / 4;
}
</style>
