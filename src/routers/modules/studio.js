import { useProjectStore } from '@/stores/modules/projects';

const dashboard = {
  component: () => import('@/pages/dashboard/index.vue'),
  meta: { title: 'Project', sideTab: 'dashboard' },
  // Asked for here, the projects can be there for the page's first render.
  beforeEnter() {
    useProjectStore().refresh();
  },
};

const shellRoutes = [
  { name: 'dashboard', path: '', ...dashboard },
  { name: 'home', path: 'home', ...dashboard },
  { name: 'unknown', path: ':unknown(.*)', ...dashboard },
  {
    name: 'library',
    path: 'characters',
    component: () => import('@/pages/library/index.vue'),
    meta: { title: 'Characters', sideTab: 'library' },
  },
  {
    name: 'create-characters',
    path: 'create_characters',
    component: () => import('@/pages/create-characters/index.vue'),
    meta: { title: 'Create characters', sideTab: 'create-characters' },
  },
  {
    name: 'settings',
    path: 'settings',
    component: () => import('@/pages/settings/index.vue'),
    meta: { title: 'Settings' },
  },
];

const projectRoutes = [
  {
    name: 'new-story',
    path: 'create-project',
    component: () => import('@/pages/new-project/index.vue'),
    props: { type: 'story' },
    meta: { title: 'New project' },
  },
  {
    name: 'new-chat',
    path: 'create-agent',
    component: () => import('@/pages/new-project/index.vue'),
    props: { type: 'agent' },
    meta: { title: 'New project' },
  },
  {
    name: 'workspace',
    path: 'workspace',
    component: () => import('@/pages/workspace/index.vue'),
    meta: { title: 'Workspace' },
  },
  {
    name: 'agent',
    path: 'agent',
    component: () => import('@/pages/agent/index.vue'),
    meta: { title: 'Agent chat' },
  },
];

const paymentRoutes = [
  {
    name: 'payment-success',
    path: 'payment-success',
    component: () => import('@/pages/payment/index.vue'),
    meta: { title: 'Payment' },
  },
  {
    name: 'payment-cancelled',
    path: 'payment-cancelled',
    component: () => import('@/pages/payment/components/PaymentResult.vue'),
    props: { status: 'cancelled' },
    meta: { title: 'Payment cancelled' },
  },
  {
    name: 'payment-error',
    path: 'payment-error',
    component: () => import('@/pages/payment/components/PaymentResult.vue'),
    // Not from the address, where anyone could put words in our mouth.
    props: () => ({ status: 'error', message: history.state.paymentProblem }),
    meta: { title: 'Payment error' },
  },
];

export const studioRoutes = [
  {
    path: '/',
    component: () => import('@/layouts/SignedIn/index.vue'),
    meta: { needsAccount: true },
    children: [
      { path: '', component: () => import('@/layouts/Shell/index.vue'), children: shellRoutes },
      ...projectRoutes,
      ...paymentRoutes,
    ],
  },
];
