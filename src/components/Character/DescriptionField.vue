<script setup>
import { LIMITS } from '#common/limits.js';
import TextField from '@/components/TextField/index.vue';

defineProps({
  rows: { type: Number, required: true },
  placeholder: String,
  problem: Object,
});
const text = defineModel({ type: String, required: true });

// A prompt has room for about this much, in any script: some 1,000 English or 400 Korean letters.
const BYTES_IN_PROMPT = 1000;

const mayBeCut = computed(() => new TextEncoder().encode(text.value).length > BYTES_IN_PROMPT);
</script>

<template>
  <div class="grid gap-1.5">
    <TextField
      v-model="text"
      label="Description"
      :rows
      :placeholder
      :problem
      :limit="LIMITS.textLength"
    />
    <p v-if="mayBeCut" class="note" role="status">
      Pictures follow only the start of a long description, so put the looks first.
    </p>
  </div>
</template>
