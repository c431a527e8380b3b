<script setup>
import { formatCredits } from '#common/prices.js';
import { CheckmarkCircle, CloseCircle, Time, Warning } from '@vicons/ionicons5';
import banner from '@/assets/images/banner.svg';
import AppButton from '@/components/AppButton/index.vue';
import AppIcon from '@/components/AppIcon/index.vue';
import PaymentReference from '@/components/PaymentReference/index.vue';
import PlainLayout from '@/layouts/Plain/index.vue';
import { PAYMENT_SYSTEM_ERROR, useCheckoutStore } from '@/stores/modules/checkout';

const props = defineProps({
  status: { type: String, required: true },
  message: String,
  balance: Number,
  reference: String,
  canRetry: Boolean,
});
defineEmits(['retry']);

const SCREENS = {
  verifying: { title: 'Verifying Payment', text: 'Please wait while we confirm your payment.' },
  success: { title: 'Payment Successful!', icon: CheckmarkCircle, tone: 'success' },
  error: { title: 'Payment Error', icon: CloseCircle, tone: 'error', text: PAYMENT_SYSTEM_ERROR },
  cancelled: { title: 'Payment Cancelled', icon: Warning, tone: 'warning', text: 'Your payment was cancelled. You can try again anytime from your dashboard.' },
  untried: { title: 'No Payment Made', icon: Warning, tone: 'warning', text: 'Nothing was paid, so no credits were added. You can pick a package again anytime.' },
  unconfirmed: { title: 'Payment Pending', icon: Time, text: 'Your credits will come once the payment is confirmed. You can leave this page.' },
};

const checkout = useCheckoutStore();
const screen = computed(() => ({ tone: 'accent', ...SCREENS[props.status] }));
</script>

<template>
  <PlainLayout>
    <template v-if="status === 'success'" #above>
      <img :src="banner" alt="" width="420" height="168" class="mx-auto h-auto">
    </template>
    <div class="grid justify-items-center gap-1.5 text-center" role="status">
      <div
        class="mark"
        :style="{ color: `var(--${screen.tone})`, background: `var(--${screen.tone}-tint)` }"
      >
        <AppIcon v-if="screen.icon" :icon="screen.icon" :size="44" />
        <span v-else class="spinner" />
      </div>
      <h1>{{ screen.title }}</h1>
      <p class="secondary">
        {{ message ?? screen.text }}
      </p>
      <p v-if="balance !== undefined" class="balance">
        Your current balance: <strong>{{ formatCredits(balance) }}</strong>
      </p>
      <PaymentReference v-if="reference" :payment-id="reference" class="mt-2" />
      <p v-if="status === 'success'" class="hint">
        Your receipt comes by e-mail.
      </p>
    </div>
    <div v-if="status !== 'verifying'" class="mt-7 grid gap-2">
      <AppButton v-if="checkout.workPath" variant="primary" size="large" :to="checkout.workPath">
        Back to your work
      </AppButton>
      <AppButton :variant="checkout.workPath ? 'plain' : 'primary'" size="large" :to="{ name: 'dashboard' }">
        {{ status === 'success' ? 'Continue to Dashboard' : 'Back to Dashboard' }}
      </AppButton>
      <AppButton v-if="canRetry" size="large" @click="$emit('retry')">
        Check again
      </AppButton>
      <RouterLink v-if="['error', 'unconfirmed'].includes(status)" :to="{ name: 'support' }" class="finger-sized mx-auto mt-3">
        Contact Support
      </RouterLink>
    </div>
  </PlainLayout>
</template>

<style scoped lang="scss">
.mark {
  display: grid;
  place-items: center;
  width: 72px;
  height: 72px;
  margin-bottom: 14px;
  font-size: 32px;
  border-radius: 50%;
}

.balance {
  width: 100%;
  padding: 17px 0;
  margin-top: 18px;
  font-size: 16px;
  border-block: 1px solid var(--hairline);

  strong {
    white-space: nowrap;
  }
}
</style>
