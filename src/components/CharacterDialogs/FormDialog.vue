<script setup>
import AppButton from '@/components/AppButton/index.vue';
import AppDialog from '@/components/AppDialog/index.vue';
import CreditAmount from '@/components/CreditAmount/index.vue';

defineProps({
  title: { type: String, required: true },
  action: { type: String, required: true },
  /** Left out for what is free. */
  price: Number,
  isReady: Boolean,
  isBusy: Boolean,
});
defineEmits(['submit', 'close']);
</script>

<template>
  <AppDialog :title :width="460" @close="$emit('close')">
    <form novalidate @submit.prevent="$emit('submit')">
      <slot />
      <div class="dialog-actions">
        <AppButton @click="$emit('close')">
          Cancel
        </AppButton>
        <AppButton type="submit" variant="primary" :disabled="!isReady" :busy="isBusy">
          {{ action }}
          <CreditAmount v-if="price" :credits="price" chip />
        </AppButton>
      </div>
    </form>
  </AppDialog>
</template>

<style scoped lang="scss">
form {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: 16px;
}
</style>
