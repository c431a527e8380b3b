<script setup>
import { LogOutOutline } from '@vicons/ionicons5';
import AppButton from '@/components/AppButton/index.vue';
import { useAction } from '@/hooks/useAction';
import { useProfileStore } from '@/stores/modules/profile';
import { useSessionStore } from '@/stores/modules/session';
import { notify } from '@/utils/notify';

const session = useSessionStore();
const profile = useProfileStore();

const [signOut, isSigningOut] = useAction(async () => {
  const [error] = await session.logOutEverywhere();
  if (error)
    notify.error(error.message);
});
</script>

<template>
  <section class="card">
    <h2 class="p-5">
      Account
    </h2>
    <div class="setting">
      <h3>E-mail</h3>
      <p>{{ profile.user?.email ?? (profile.error ? 'Error loading' : 'Loading...') }}</p>
      <AppButton v-if="profile.error" variant="link" class="side" @click="profile.load">
        Try again
      </AppButton>
    </div>
    <div class="setting">
      <h3>Password</h3>
      <p aria-hidden="true">
        ••••••••••
      </p>
      <RouterLink :to="{ name: 'change-password' }" class="finger-sized side">
        Change
      </RouterLink>
    </div>
    <div class="setting">
      <h3>Devices</h3>
      <p>Sign out on every device, including this one.</p>
      <AppButton class="mb-1 mt-2.5" :icon="LogOutOutline" :busy="isSigningOut" @click="signOut">
        Sign out everywhere
      </AppButton>
    </div>
  </section>
</template>

<style scoped lang="scss">
.setting {
  display: grid;
  grid-template-columns: 1fr auto;
  gap: 2px;
  place-items: center start;
  padding: 16px 20px;
  overflow-wrap: anywhere;
  border-top: 1px solid var(--hairline);

  > * {
    grid-column: 1;
  }

  > .side {
    grid-area: 1 / 2 / 3;
  }
}

h3 {
  font-size: 14px;
  line-height: 20px;
}

p {
  color: var(--text-secondary);
}
</style>
