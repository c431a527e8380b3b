<script setup>
import { RouterLink } from 'vue-router';
import AppIcon from '@/components/AppIcon/index.vue';

// The tabindex is for naive-ui's focus trap, which skips a button that has none.
const props = defineProps({
  /** plain, primary, danger, quiet or link. */
  variant: { type: String, default: 'plain' },
  /** small, medium or large. */
  size: { type: String, default: 'medium' },
  icon: Object,
  /** Makes the button a link. */
  to: [String, Object],
  /** Ignores presses like a disabled button, but keeps the focus. */
  busy: Boolean,
});

function ignoreWhileBusy(event) {
  if (props.busy) {
    event.preventDefault();
    event.stopImmediatePropagation();
  }
}
</script>

<template>
  <component
    :is="to ? RouterLink : 'button'"
    v-bind="to ? { to } : { type: 'button' }"
    tabindex="0"
    class="button"
    :class="[size, variant, { 'finger-sized': variant === 'link' }]"
    :aria-disabled="busy || undefined"
    :aria-busy="busy || undefined"
    @click.capture="ignoreWhileBusy"
  >
    <span v-if="busy" class="spinner" />
    <AppIcon v-else-if="icon" :icon :size="size === 'small' ? 16 : 18" />
    <slot />
  </component>
</template>

<style scoped lang="scss">
.button {
  display: inline-flex;
  gap: 8px;
  align-items: center;
  justify-content: center;
  min-height: 40px;
  padding: 0 16px;
  font-weight: 600;
  color: var(--text);
  white-space: nowrap;
  border: 1px solid transparent;
  border-radius: 12px;
  transition: background-color 0.15s;

  &[aria-busy] {
    cursor: progress;
  }

  // On a touch screen, a button would stay hovered after a tap.
  @media (hover: hover) {
    &:hover:not(:disabled) {
      background: var(--hover, var(--fill));
    }
  }
}

.small {
  gap: 6px;
  min-height: 32px;
  padding: 0 12px;
  font-size: 13px;
  border-radius: 8px;
}

.large {
  min-height: 44px;
}

.plain {
  background: var(--page);
  border-color: var(--control-border);
}

.primary {
  --hover: var(--accent-strong);

  color: var(--page);
  background: var(--accent);
}

.danger {
  --hover: var(--error-tint);

  color: var(--error);
  border-color: currentcolor;
}

.quiet {
  padding: 0 8px;
  color: var(--text-secondary);
}

.link {
  --hover: none;

  gap: 4px;
  min-height: 24px;
  padding: 0;
  margin-block: -2px;
  color: var(--accent);
  border: 0;
  border-radius: 4px;

  &:hover {
    color: var(--accent-strong);
  }
}
</style>
