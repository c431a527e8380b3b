<script setup>
import { ImageOutline, Pause } from '@vicons/ionicons5';
import AppIcon from '@/components/AppIcon/index.vue';
import { describePending } from './describe-pending';

const props = defineProps({
  /** What goes on once the job has started. Without it the box only holds the picture's place. */
  activity: String,
  /** The job's `pending` entry, as the server sends it. */
  pending: Object,
});

const words = computed(() => describePending(props.pending, props.activity));
</script>

<template>
  <div class="shimmer pending">
    <div v-if="activity" class="words" role="status">
      <p class="status">
        <AppIcon v-if="pending?.is_paused" :icon="Pause" :size="14" />
        <span v-else class="spinner" />
        {{ words.status }}
      </p>
      <!-- The time changes with most polls, so a screen reader does not announce it. -->
      <p v-if="words.detail" class="detail" aria-live="off">
        {{ words.detail }}
      </p>
    </div>
    <slot v-else>
      <AppIcon :icon="ImageOutline" :size="28" />
    </slot>
    <slot name="actions" />
  </div>
</template>

<style scoped lang="scss">
.pending {
  display: grid;
  gap: 10px;
  place-content: center;
  place-items: center;
  padding: 2px;
  color: var(--accent-outline);
}

.words {
  display: grid;
  gap: 6px;
  justify-items: center;
  font-size: 12px;
  line-height: 16px;
  color: var(--accent-strong);
}

.status {
  display: flex;
  gap: 5px;
  align-items: center;
  padding: 8px 9px 8px 8px;
  font-weight: 600;
  background: var(--page);
  border: 1px solid var(--accent-deep-tint);
  border-radius: 17px;

  // One of three views on a phone has no room for a pill.
  @container (width < 130px) {
    flex-direction: column;
    padding: 0;
    text-align: center;
    background: none;
    border: 0;
  }
}

.detail {
  text-align: center;
  text-wrap: balance;
}
</style>
