<script setup>
import CodeFlow from '@/components/CodeFlow/index.vue';
import { withSameReturn } from '@/routers/return-page';

const VERIFY = { title: 'Sign up', lead: 'Step 1 of 2: verify your e-mail.', action: 'Create account now' };

const SIGN_UP = {
  purpose: 'signup',
  lastAction: 'create_account',
  passwordField: 'password',
  passwordLabel: 'Password',
  failure: 'Failed to create account',
  footer: 'Already have an account?',
  steps: {
    email: VERIFY,
    code: VERIFY,
    password: { title: 'Set password', lead: 'Step 2 of 2: choose a password.', action: 'Create account' },
    done: { title: 'Account created', lead: 'Welcome to Panelkin! Taking you to sign in...' },
  },
};
</script>

<template>
  <CodeFlow :flow="SIGN_UP">
    <p v-if="$route.query.ended" class="note" role="status">
      Your sign-in has ended.
      <RouterLink class="finger-sized" :to="withSameReturn('sign-in', $route)">
        Sign in again
      </RouterLink>
    </p>
  </CodeFlow>
</template>
