<script setup>
import { CheckmarkCircle } from '@vicons/ionicons5';
import AppIcon from '@/components/AppIcon/index.vue';
import AccountLayout from '@/layouts/Account/index.vue';
import { withSameReturn } from '@/routers/return-page';
import { useSessionStore } from '@/stores/modules/session';
import CodeStep from './CodeStep.vue';
import PasswordStep from './PasswordStep.vue';
import { useCodeFlow } from './useCodeFlow';

const props = defineProps({
  flow: { type: Object, required: true },
  suggestedEmail: { type: String, required: true },
  isDone: Boolean,
});
const emit = defineEmits(['finish']);

const { form, step, hasEarlierCode, problems, mail, isBusy, submit } = useCodeFlow({
  flow: props.flow,
  suggestedEmail: props.suggestedEmail,
  finish: email => emit('finish', email),
});
const session = useSessionStore();
const wording = computed(() => props.flow.steps[props.isDone ? 'done' : step.value]);
</script>

<template>
  <AccountLayout :title="wording.title" :lead="wording.lead">
    <AppIcon v-if="isDone" :icon="CheckmarkCircle" :size="56" class="done" />
    <PasswordStep
      v-else-if="step === 'password'"
      v-model:password="form.password"
      v-model:confirmation="form.confirmation"
      :email="form.email"
      :label="flow.passwordLabel"
      :action="wording.action"
      :problems
      :is-busy
      @submit="submit"
    />
    <template v-else>
      <slot />
      <CodeStep
        v-model:email="form.email"
        v-model:code="form.code"
        :action="wording.action"
        :mail
        :has-code="step === 'code'"
        :problems
        :is-busy
        @send="mail.send"
        @skip-sending="hasEarlierCode = true"
        @submit="submit"
      />
    </template>
    <template v-if="session.token" #footer>
      <RouterLink class="finger-sized" :to="{ name: 'settings' }">
        Back to Settings
      </RouterLink>
    </template>
    <template v-else #footer>
      {{ flow.footer }}
      <RouterLink class="finger-sized" :to="withSameReturn('sign-in', $route)">
        Sign in
      </RouterLink>
    </template>
  </AccountLayout>
</template>

<style scoped lang="scss">
.done {
  order: -1;
  color: var(--success);
}
</style>
