<script setup>
import AppButton from '@/components/AppButton/index.vue';
import EmailField from '@/components/EmailField/index.vue';
import FormProblem from '@/components/FormProblem/index.vue';
import PasswordField from '@/components/PasswordField/index.vue';
import AccountLayout from '@/layouts/Account/index.vue';
import { withSameReturn } from '@/routers/return-page';
import { useSignIn } from './useSignIn';

const GREETING = 'Welcome back. Your characters are waiting.';
const FAREWELL = 'Thank you for using Panelkin.';

const { email, password, problems, isBusy, submit } = useSignIn();
</script>

<template>
  <AccountLayout title="Sign in" :lead="$route.query.deleted ? FAREWELL : GREETING">
    <p v-if="$route.query.deleted === 'probably'" class="note" role="status">
      Your account was probably deleted. Our answer did not reach you, but your sign-in has ended.
      If you can no longer sign in, the account is gone.
    </p>
    <p v-else-if="$route.query.deleted" class="note" role="status">
      Your account has been deleted.
    </p>
    <form novalidate @submit.prevent="submit">
      <EmailField v-model="email" :problem="problems.email" />
      <PasswordField
        v-model="password"
        :problem="problems.password"
        placeholder="Enter your password"
      >
        <RouterLink class="finger-sized" :to="withSameReturn('change-password', $route)">
          Forgot password
        </RouterLink>
      </PasswordField>
      <FormProblem :problem="problems.form" />
      <AppButton type="submit" variant="primary" size="large" class="mt-2" :busy="isBusy">
        {{ isBusy ? 'Signing in...' : 'Sign in' }}
      </AppButton>
    </form>
    <template #footer>
      New to Panelkin?
      <RouterLink class="finger-sized" :to="withSameReturn('sign-up', $route)">
        Sign up
      </RouterLink>
    </template>
  </AccountLayout>
</template>
