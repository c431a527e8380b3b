<script setup>
import { isBlank } from '#common/blank-text.js';
import { LIMITS } from '#common/limits.js';
import DescriptionField from '@/components/Character/DescriptionField.vue';
import FormProblem from '@/components/FormProblem/index.vue';
import TextField from '@/components/TextField/index.vue';
import { useAction } from '@/hooks/useAction';
import { useFormProblems } from '@/hooks/useFormProblems';
import { useCharacterStore } from '@/stores/modules/characters';
import { typedTooLong } from '@/utils/forms';
import FormDialog from './FormDialog.vue';

const props = defineProps({ character: { type: Object, required: true } });
const emit = defineEmits(['close']);

const characters = useCharacterStore();
const { character_name, description } = props.character;
const texts = reactive({ character_name, description });
const { problems, report, reportFailure } = useFormProblems(texts);

function nameProblem() {
  if (isBlank(texts.character_name))
    return 'Please enter a name';
  return typedTooLong('Character name', texts.character_name, LIMITS.nameLength);
}

const [save, isSaving] = useAction(async () => {
  const problem = nameProblem();
  if (problem) {
    report('name', problem);
    return;
  }
  // A text that was left alone is not sent, so that it cannot undo an edit in another tab.
  const edited = Object.entries(texts).filter(([field, text]) => text !== props.character[field]);
  const [error] = await characters.edit(props.character, Object.fromEntries(edited));
  if (error)
    reportFailure(error, { field: 'description' });
  else
    emit('close');
});
</script>

<template>
  <FormDialog
    title="Edit character"
    action="Save changes"
    is-ready
    :is-busy="isSaving"
    @submit="save"
    @close="emit('close')"
  >
    <TextField
      v-model="texts.character_name"
      label="Character name"
      autocomplete="off"
      :limit="LIMITS.nameLength"
      :problem="problems.name"
    />
    <DescriptionField v-model="texts.description" :rows="7" :problem="problems.description" />
    <p class="hint -mt-2">
      Editing is free. The pictures stay as they are, and new ones follow the new description.
    </p>
    <FormProblem :problem="problems.form" />
  </FormDialog>
</template>
