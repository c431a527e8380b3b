import App from './App.vue';
import { createAppRouter } from './routers';
import { createStores } from './stores';
import { dropStrayDoubleClicks } from './utils/double-click';
import { rescueLostFocus } from './utils/focus-rescue';
import { leaveCompositionKeysToInputMethod } from './utils/input-method';
import { forgetEarlyCalls } from './utils/send';
import '@fontsource-variable/inter';
import './styles/index.scss';
import 'virtual:uno.css';

leaveCompositionKeysToInputMethod(window);
dropStrayDoubleClicks(window);
rescueLostFocus(document.body);

const app = createApp(App).use(createStores());
const router = createAppRouter();
app.use(router);

// The splash stays until the first page can replace it. If that fails, the app shows why.
Promise.allSettled([router.isReady()]).then(() => {
  app.mount('#app');
  // The first page has made its calls by then, and no later one may get an old answer.
  setTimeout(forgetEarlyCalls);
});
