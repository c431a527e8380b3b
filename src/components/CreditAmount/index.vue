<script setup>
import { formatCredits } from '#common/prices.js';
import { Flash } from '@vicons/ionicons5';
import AppIcon from '@/components/AppIcon/index.vue';

const props = defineProps({
  /** Null while it is not known. */
  credits: Number,
  /** For use inside a primary button. */
  chip: Boolean,
});

/** The number, and the word after it. */
const words = computed(() => formatCredits(props.credits ?? 0).split(' '));
</script>

<template>
  <span class="amount" :class="{ chip }">
    <AppIcon :icon="Flash" :size="chip ? 12 : 15" />
    <span v-if="credits === null">Credits</span>
    <span v-else>{{ words[0] }} <span class="unit">{{ words[1] }}</span></span>
  </span>
</template>

<style scoped lang="scss">
.amount {
  display: inline-flex;
  gap: 5px;
  align-items: center;
  font-weight: 600;
  white-space: nowrap;

  &:not(.chip) svg {
    color: var(--warning);
  }
}

.chip {
  padding: 2px 8px 2px 6px;
  font-size: 12px;
  background: rgb(0 0 0 / 20%);
  border-radius: 6px;
}
</style>
