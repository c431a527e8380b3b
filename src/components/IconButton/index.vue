<script setup>
import { RouterLink } from 'vue-router';
import AppIcon from '@/components/AppIcon/index.vue';

// The tabindex is for naive-ui's focus trap, which skips a button that has none.
defineProps({
  icon: { type: Object, required: true },
  label: { type: String, required: true },
  size: { type: Number, default: 18 },
  to: Object,
});
</script>

<template>
  <component
    :is="to ? RouterLink : 'button'"
    v-bind="to ? { to } : { type: 'button' }"
    tabindex="0"
    class="icon-button"
    :aria-label="label"
    :title="label"
  >
    <AppIcon :icon :size />
  </component>
</template>

<style scoped lang="scss">
:where(.icon-button) {
  display: grid;
  flex: none;
  place-items: center;
  width: 32px;
  height: 32px;
  color: var(--text-secondary);
  border-radius: 8px;
}

@mixin highlighted {
  color: var(--text);
  background: var(--fill);
}

.icon-button[aria-expanded='true'] {
  @include highlighted;
}

@media (hover: hover) {
  .icon-button:hover:not(:disabled) {
    @include highlighted;
  }
}

.icon-button:is([aria-current], [aria-pressed='true']):not(:disabled) {
  color: var(--accent);
  background: var(--accent-tint);
}
</style>
