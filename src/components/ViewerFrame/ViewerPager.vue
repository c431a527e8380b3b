<script setup>
import { ChevronBack, ChevronForward } from '@vicons/ionicons5';
import IconButton from '@/components/IconButton/index.vue';

defineProps({ count: { type: Number, required: true } });
defineEmits(['step']);
const index = defineModel({ type: Number, required: true });
</script>

<template>
  <div class="pager">
    <IconButton :icon="ChevronBack" label="Previous" @click="$emit('step', -1)" />
    <button
      v-for="number in count"
      :key="number"
      type="button"
      class="dot finger-sized"
      :aria-label="`Picture ${number}`"
      :aria-current="number === index + 1"
      @click="index = number - 1"
    />
    <IconButton :icon="ChevronForward" label="Next" @click="$emit('step', 1)" />
  </div>
</template>

<style scoped lang="scss">
.pager {
  display: flex;
  gap: 8px;
  align-items: center;
  justify-content: center;
  padding: 10px 12px;
}

.dot {
  width: 24px;
  height: 24px;
  padding: 8px;
  background: var(--dashed-border) content-box;
  border-radius: 50%;

  &[aria-current='true'] {
    padding: 7px;
    background-color: var(--accent);
  }
}
</style>
