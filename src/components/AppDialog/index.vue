<script setup>
import { lazyComponent } from '@/utils/lazy';

// A modal dialog that is open for as long as it is mounted.
defineProps({
  title: { type: String, required: true },
  width: { type: Number, default: 420 },
});
defineEmits(['close']);

// naive-ui is large, and no page needs it for its first paint.
const DialogBox = lazyComponent(() => import('./DialogBox.vue'));
</script>

<template>
  <DialogBox :title :width @close="$emit('close')">
    <slot />
    <div v-if="$slots.actions" class="dialog-actions">
      <slot name="actions" />
    </div>
  </DialogBox>
</template>
